import assert from 'node:assert/strict';
import { readdirSync, rmSync } from 'node:fs';
import { dependencies } from '../../package.json';
import { OUTPUT, reactNative, read, type Checks } from './tools';

interface Autolinking {
  dependencies: Record<string, { platforms: { ios: unknown; android: unknown } } | undefined>;
}

const nativeLibraries = Object.keys(dependencies).filter(
  (name) =>
    name !== 'react-native' &&
    readdirSync(`node_modules/${name}`).some((file) => file.endsWith('.podspec')),
);

function specNameOf(library: string): string | undefined {
  const manifest = read(`node_modules/${library}/package.json`);
  const { codegenConfig } = JSON.parse(manifest) as {
    codegenConfig?: { name: string; includesGeneratedCode?: boolean };
  };
  return codegenConfig?.includesGeneratedCode ? undefined : codegenConfig?.name;
}

export const linkingChecks: Checks = {
  'autolinking finds every native library on both platforms'() {
    const config = JSON.parse(reactNative('config')) as Autolinking;
    const linked = Object.entries(config.dependencies)
      .filter(([, library]) => library?.platforms.ios && library.platforms.android)
      .map(([name]) => name);
    assert.deepEqual(linked.sort(), [...nativeLibraries].sort());
  },

  'no pod links AssetsLibrary, which iOS 26 lacks, and React Native comes prebuilt'() {
    const linksIt = (library: string): boolean =>
      readdirSync(`node_modules/${library}`)
        .filter((file) => file.endsWith('.podspec'))
        .some((file) => read(`node_modules/${library}/${file}`).includes('AssetsLibrary'));
    assert.deepEqual(nativeLibraries.filter(linksIt), []);
    assert.doesNotMatch(read('ios/Podfile'), /RCT_USE_/);
  },

  'codegen makes the native interfaces of every library'() {
    for (const platform of ['ios', 'android']) {
      const folder = `${OUTPUT}/codegen-${platform}`;
      rmSync(folder, { recursive: true, force: true });
      reactNative('codegen', `--platform=${platform}`, `--outputPath=${folder}`);
      const made = readdirSync(folder, { recursive: true }).join('\n');
      const missing = nativeLibraries
        .map(specNameOf)
        .filter((spec) => spec && !made.includes(spec));
      assert.deepEqual(missing, [], `No ${platform} code for ${missing.join(', ')}.`);
    }
  },
};
