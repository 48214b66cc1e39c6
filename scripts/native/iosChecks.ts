import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { existsSync, mkdirSync, readdirSync, writeFileSync } from 'node:fs';
import plist, { type PlistObject } from 'plist';
import { displayName, name } from '../../app.json';
import { version } from '../../package.json';
import { ADDRESSES, APP_ID, OUTPUT, read, type Checks } from './tools';

const APP = 'ios/Beiratsakte';

const readPlist = (file: string): PlistObject => plist.parse(read(`${APP}/${file}`)) as PlistObject;

const info = readPlist('Info.plist');
const project = read(`${APP}.xcodeproj/project.pbxproj`);
const sceneDelegate = read(`${APP}/SceneDelegate.swift`);

const captures = (text: string, pattern: RegExp): string[] =>
  [...text.matchAll(pattern)].map(([, value = '']) => value);

const copiedResources = captures(project, /\/\* (\S+) in Resources \*\/,/g);

export const iosChecks: Checks = {
  'iOS: name, bundle id and version'() {
    assert.equal(info.CFBundleDisplayName, displayName);
    assert(sceneDelegate.includes(`withModuleName: "${name}"`));
    assert.deepEqual(captures(project, /BUNDLE_IDENTIFIER = "?([\w.]+)/g), [APP_ID, APP_ID]);
    assert.deepEqual(captures(project, /MARKETING_VERSION = (.+);/g), [version, version]);
  },

  'iOS: icon, splash and every file of the project exist'() {
    const storyboard = `${info.UILaunchStoryboardName}.storyboard`;
    assert(copiedResources.includes(storyboard));
    const pictures = ['AppIcon.appiconset', 'SplashMark.imageset'].flatMap((set) => {
      const folder = `${APP}/Images.xcassets/${set}`;
      const files = captures(read(`${folder}/Contents.json`), /"filename": "(.+)"/g);
      assert.notEqual(files.length, 0, `${set} is empty.`);
      return files.map((file) => `${folder}/${file}`);
    });
    const sources = captures(project, /path = "?((?:Beiratsakte|\.\.)\/[^";]+)/g);
    const files = [...pictures, ...sources.map((path) => `ios/${path}`)];
    assert.deepEqual(
      files.filter((file) => !existsSync(file)),
      [],
    );
  },

  'iOS: every font is copied and registered'() {
    const fonts = readdirSync('assets/fonts').sort();
    assert.deepEqual([...(info.UIAppFonts as string[])].sort(), fonts);
    assert.deepEqual(copiedResources.filter((file) => file.endsWith('.ttf')).sort(), fonts);
  },

  'iOS: links reach the app, running or not'() {
    const [type] = info.CFBundleURLTypes as PlistObject[];
    assert.deepEqual(type?.CFBundleURLSchemes, ['beiratsakte']);
    assert(sceneDelegate.includes('RCTLinkingManager.application('));
    assert(sceneDelegate.includes('launchOptions[.url] = url'));
  },

  'iOS: permission texts in German and English'() {
    const keys = Object.keys(info).filter((key) => key.endsWith('UsageDescription'));
    assert(keys.includes('NSCameraUsageDescription') && keys.every((key) => info[key]));
    assert(copiedResources.includes('InfoPlist.strings'));
    for (const language of ['de', 'en']) {
      const strings = read(`${APP}/${language}.lproj/InfoPlist.strings`);
      assert.deepEqual(captures(strings, /^"(\w+)" = ".+";$/gm).sort(), keys.sort());
    }
  },

  'iOS: keys, cache and requests stay out of backups and the Files app'() {
    assert.match(read('src/platform/keychain.ts'), /ACCESSIBLE\.\w+_THIS_DEVICE_ONLY/);
    assert.match(read('src/platform/folders.ts'), /NSURLIsExcludedFromBackupKey: true/);
    assert.match(read(`${APP}/AppDelegate.swift`), /URLCache\.shared = .*diskCapacity: 0/);
    assert(!info.UIFileSharingEnabled && !info.UISupportsDocumentBrowser);
  },

  'iOS: no cleartext traffic in a release'() {
    assert.deepEqual(info.NSAppTransportSecurity, {
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: false,
    });
    assert(project.includes('$SRCROOT/transportSecurity.sh'));
  },

  'iOS: a release refuses the example address'() {
    mkdirSync(OUTPUT, { recursive: true });
    const env = {
      ...process.env,
      CONFIGURATION: 'Release',
      SRCROOT: 'ios',
      ENVFILE: `${OUTPUT}/env`,
    };
    const builds = (address: string): boolean => {
      writeFileSync(env.ENVFILE, `SERVER_URL=${address}\n`);
      return spawnSync('sh', ['ios/transportSecurity.sh'], { env }).status === 0;
    };
    assert.deepEqual([...ADDRESSES.examples, ...ADDRESSES.real].filter(builds), ADDRESSES.real);
  },

  'iOS: a request waits longer than the server waits for its model'() {
    const [phone] = captures(
      read(`${APP}/AppDelegate.swift`),
      /RCTSetCustomNSURLSessionConfigurationProvider \{[^}]*ForRequest = (\d+)/g,
    );
    const [server] = captures(
      read('server/src/ask/settings.ts'),
      /MODEL_TIMEOUT_SECONDS:[^]*?\b(\d{3,})\b/g,
    );
    assert(Number(phone) > Number(server));
  },

  'iOS: the privacy manifest ships, and declares data but no tracking'() {
    const manifest = readPlist('PrivacyInfo.xcprivacy');
    assert(copiedResources.includes('PrivacyInfo.xcprivacy'));
    assert.equal(manifest.NSPrivacyTracking, false);
    assert.notEqual((manifest.NSPrivacyCollectedDataTypes as unknown[]).length, 0);
    assert.notEqual((manifest.NSPrivacyAccessedAPITypes as unknown[]).length, 0);
  },
};
