import { XMLParser } from 'fast-xml-parser';
import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { displayName, name } from '../../app.json';
import { ADDRESSES, APP_ID, read, type Checks } from './tools';

const MAIN = 'android/app/src/main';

type Attributes = Record<string, string | undefined>;

/** The attributes of each element of one name, without their namespace. */
function elements(file: string, tag: string): Attributes[] {
  const found: Attributes[] = [];
  const parser = new XMLParser({
    ignoreAttributes: false,
    attributeNamePrefix: '',
    removeNSPrefix: true,
    updateTag(seen, _, attributes) {
      if (seen === tag) {
        found.push(attributes);
      }
      return seen;
    },
  });
  parser.parse(read(`${MAIN}/${file}`), true);
  return found;
}

const inManifest = (tag: string): Attributes[] => elements('AndroidManifest.xml', tag);

const gradle = read('android/app/build.gradle');
const activity = read(`${MAIN}/java/${APP_ID.replaceAll('.', '/')}/MainActivity.kt`);
const resourceFiles = readdirSync(`${MAIN}/res`, { recursive: true, encoding: 'utf8' });

function isDefined(kind: string, resource: string): boolean {
  const asFile = new RegExp(`^${kind}[\\w-]*.${resource}\\.`);
  return resourceFiles.some((file) =>
    /^values.\w+\.xml$/.test(file)
      ? elements(`res/${file}`, kind).some((element) => element.name === resource)
      : asFile.test(file),
  );
}

export const androidChecks: Checks = {
  'Android: name and application id'() {
    assert(gradle.includes(`applicationId "${APP_ID}"`));
    assert(read(`${MAIN}/res/values/strings.xml`).includes(`"app_name">${displayName}<`));
    assert(activity.includes(`getMainComponentName(): String = "${name}"`));
  },

  'Android: icons, splash and every other resource that is named exist'() {
    const xml = resourceFiles.filter((file) => file.endsWith('.xml')).map((file) => `res/${file}`);
    const text = ['AndroidManifest.xml', ...xml].map((file) => read(`${MAIN}/${file}`)).join();
    const named = [...`${text} @drawable/ic_notification`.matchAll(/@(\w+)\/(\w+)/g)];
    const missing = named.filter(([, kind = '', resource = '']) => !isDefined(kind, resource));
    assert.deepEqual(
      missing.map(([reference]) => reference),
      [],
    );
    assert.equal(inManifest('activity')[0]?.theme, '@style/BootTheme');
  },

  'Android: links for sign-in and for a topic'() {
    assert.deepEqual(
      inManifest('data').map(({ scheme, host }) => `${scheme}://${host}`),
      ['beiratsakte://sign-in', 'beiratsakte://topic'],
    );
    assert.equal(inManifest('activity')[0]?.launchMode, 'singleTask');
  },

  'Android: a link reaches an app that the system has ended'() {
    assert.match(activity, /override fun onNewIntent\(intent: Intent\) \{\s+setIntent\(intent\)/);
  },

  'Android: a release refuses the example address'() {
    const [, pattern] = /serverUrl.* ==~ \/\(\?i\)(.+)\/ \}\) \{\s+throw/.exec(gradle) ?? [];
    const refused = (address: string): boolean => new RegExp(`^${pattern}$`, 'i').test(address);
    assert.deepEqual(
      [...ADDRESSES.examples, ...ADDRESSES.real].filter(refused),
      ADDRESSES.examples,
    );
  },

  'Android: the app asks only for the network and notifications'() {
    assert.deepEqual(
      inManifest('uses-permission').flatMap((use) => (use.node === 'remove' ? [] : [use.name])),
      ['android.permission.INTERNET', 'android.permission.POST_NOTIFICATIONS'],
    );
  },

  'Android: nothing goes into a backup or to a new phone'() {
    const [application] = inManifest('application');
    assert.equal(application?.allowBackup, 'false');
    assert.equal(application.dataExtractionRules, '@xml/data_extraction_rules');
    const domains = ['root', 'file', 'database', 'sharedpref', 'external'];
    assert.deepEqual(
      elements('res/xml/data_extraction_rules.xml', 'exclude').map(({ domain }) => domain),
      [...domains, ...domains],
    );
  },

  'Android: no cleartext traffic in a release'() {
    // React Native's Gradle plugin fills this in with false for a release.
    assert.equal(inManifest('application')[0]?.usesCleartextTraffic, '${usesCleartextTraffic}');
    assert.doesNotMatch(gradle, /usesCleartextTraffic/);
  },

  'Android: a release is signed with the upload key or not built'() {
    assert.deepEqual(gradle.match(/signingConfigs\.\w+/g), ['signingConfigs.release']);
    assert.match(gradle, /"preReleaseBuild".*dependsOn checkReleaseSettings/);
  },
};
