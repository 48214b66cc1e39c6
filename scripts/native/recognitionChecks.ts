import assert from 'node:assert/strict';
import { createHash } from 'node:crypto';
import { dirname } from 'node:path';
import { Script } from 'node:vm';
import { HIDDEN_PAGE_FILE } from '../../src/platform/hiddenPage';
import { RECOGNITION_ASSET } from '../recognitionPage';
import { read, run, type Checks } from './tools';

export const recognitionChecks: Checks = {
  'the page for text recognition builds, and may load nothing'() {
    run('npx', 'tsx', 'scripts/buildRecognition.ts');
    const page = read(RECOGNITION_ASSET);
    const script = page.slice(page.indexOf('<script>') + '<script>'.length).split('</script>')[0];
    assert(script && new Script(script));
    const hash = createHash('sha256').update(script).digest('base64');
    const [, policy = ''] = /Content-Security-Policy" content="(.*?)"/.exec(page) ?? [];
    assert(policy.startsWith(`default-src 'none'; script-src 'sha256-${hash}'`));
    assert.doesNotMatch(policy, /\*|https?:|wss?:|file:|'self'/);
    for (const name of ['tesseract.wasm', 'deu.traineddata', 'jbig2.wasm', 'openjpeg.wasm']) {
      assert(page.includes(`id="${name}"`), `The page lacks ${name}.`);
    }
  },

  'both apps ship that page, and Android’s WebView reports to nobody'() {
    assert(read('android/app/build.gradle').includes(`"../../${dirname(RECOGNITION_ASSET)}"`));
    const project = read('ios/Beiratsakte.xcodeproj/project.pbxproj');
    assert(project.includes(`path = "../${RECOGNITION_ASSET}"`));
    assert(project.includes(`/* ${HIDDEN_PAGE_FILE} in Resources */,`));
    const manifest = read('android/app/src/main/AndroidManifest.xml');
    assert.match(manifest, /WebView\.MetricsOptOut" android:value="true"/);
    assert.match(manifest, /WebView\.EnableSafeBrowsing" android:value="false"/);
  },
};
