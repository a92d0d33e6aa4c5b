import assert from 'node:assert/strict';
import { existsSync, readdirSync } from 'node:fs';
import { basename, dirname, join } from 'node:path';
import { XMLParser, XMLValidator } from 'fast-xml-parser';
import type { Checks } from './project';
import { ANDROID_MAIN, APP_ID, fontFiles, readText } from './project';

const parser = new XMLParser({
  ignoreAttributes: false,
  attributeNamePrefix: '',
  removeNSPrefix: true,
  isArray: tag =>
    ['uses-permission', 'intent-filter', 'category'].includes(tag),
});

const manifest = () =>
  parser.parse(readText(`${ANDROID_MAIN}/AndroidManifest.xml`)).manifest;

const names = (elements: { name: string }[]) =>
  elements.map(({ name }) => name);

function xmlFiles(): string[] {
  return readdirSync(ANDROID_MAIN, { recursive: true, encoding: 'utf8' })
    .filter(file => file.endsWith('.xml'))
    .map(file => join(ANDROID_MAIN, file));
}

/** What a file defines, as `@type/name`. */
function resourcesIn(file: string): string[] {
  const [type] = basename(dirname(file)).split('-');
  if (type !== 'values') {
    return [`@${type}/${basename(file, '.xml')}`];
  }
  const entries = readText(file).matchAll(/<(\w+) name="(\w+)"/g);
  return [...entries].map(([, tag, name]) => `@${tag}/${name}`);
}

export const androidChecks: Checks = {
  'Android: every XML file parses, and each resource named exists'() {
    const defined = new Set(xmlFiles().flatMap(resourcesIn));
    for (const file of xmlFiles()) {
      const text = readText(file);
      assert.equal(XMLValidator.validate(text), true, `${file} is malformed`);
      // Those that start with abc_ come from AppCompat.
      for (const name of text.match(/@[a-z]+\/(?!abc_)\w+/g) ?? []) {
        assert.ok(defined.has(name), `${file} names a missing ${name}`);
      }
    }
    const alerts = readText('src/services/device/alerts.ts');
    const alertIcon = alerts.match(/smallIcon: '(\w+)'/)?.[1];
    assert.ok(defined.has(`@drawable/${alertIcon}`), 'No icon for alerts');
  },

  'Android: permissions, and the speech recogniser is visible'() {
    assert.deepEqual(names(manifest()['uses-permission']), [
      'android.permission.INTERNET',
      'android.permission.POST_NOTIFICATIONS',
      'android.permission.RECORD_AUDIO',
    ]);
    assert.equal(
      manifest().queries.intent.action.name,
      'android.speech.RecognitionService',
    );
  },

  'Android: worklist:// links open the app'() {
    const [, link] = manifest().application.activity['intent-filter'];
    assert.equal(link.action.name, 'android.intent.action.VIEW');
    assert.equal(link.data.scheme, 'worklist');
    assert.deepEqual(names(link.category), [
      'android.intent.category.DEFAULT',
      'android.intent.category.BROWSABLE',
    ]);
  },

  'Android: nothing is backed up or copied to a new phone'() {
    const { allowBackup, dataExtractionRules } = manifest().application;
    assert.equal(allowBackup, 'false');
    const file = `${ANDROID_MAIN}/res/${dataExtractionRules.slice(1)}.xml`;
    const rules = parser.parse(readText(file))['data-extraction-rules'];
    for (const route of ['cloud-backup', 'device-transfer']) {
      assert.deepEqual(
        rules[route].exclude.map(({ domain }: { domain: string }) => domain),
        ['root', 'file', 'database', 'sharedpref', 'external'],
      );
    }
  },

  'Android: the activity starts the app and survives a restart'() {
    const folder = `${ANDROID_MAIN}/java/${APP_ID.replaceAll('.', '/')}`;
    const activity = readText(`${folder}/MainActivity.kt`);
    assert.ok(activity.includes(`"${JSON.parse(readText('app.json')).name}"`));
    assert.match(activity, /fragmentFactory = RNScreensFragmentFactory\(\)/);
    assert.equal(manifest().application.activity.theme, '@style/LaunchTheme');
  },

  'Android: fonts are packaged, and a release has its own key'() {
    const gradle = readText('android/app/build.gradle');
    const assets = gradle.match(/assets\.srcDirs \+= \["(.+)"\]/)?.[1];
    for (const font of fontFiles()) {
      assert.ok(existsSync(`android/app/${assets}/fonts/${font}`), font);
    }
    assert.match(gradle, /release {\s+signingConfig signingConfigs\.release/);
  },
};
