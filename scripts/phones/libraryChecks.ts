import assert from 'node:assert/strict';
import { existsSync, readdirSync } from 'node:fs';
import { basename, join } from 'node:path';
import type { Checks } from './project';
import {
  APP_ID,
  inScratchFolder,
  REACT_NATIVE_CLI,
  readText,
  run,
} from './project';

export const NATIVE_LIBRARIES = [
  '@notifee/react-native',
  '@react-native-async-storage/async-storage',
  '@react-native-community/netinfo',
  '@react-native-voice/voice',
  '@sentry/react-native',
  'react-native-date-picker',
  'react-native-device-info',
  'react-native-gesture-handler',
  'react-native-get-random-values',
  'react-native-keychain',
  'react-native-reanimated',
  'react-native-safe-area-context',
  'react-native-screens',
  'react-native-svg',
  'react-native-worklets',
];

interface Autolinking {
  project: {
    android: { applicationId: string };
    ios: { xcodeProject: { name: string } };
  };
  dependencies: Record<string, { platforms: Record<string, unknown> }>;
}

/** Runs codegen, and gives the text of each file that it wrote, by name. */
function generateCode(platform: string): Promise<Map<string, string>> {
  return inScratchFolder(async folder => {
    await run(process.execPath, [
      'node_modules/react-native/scripts/generate-codegen-artifacts.js',
      `--path=${process.cwd()}`,
      `--targetPlatform=${platform}`,
      `--outputPath=${folder}`,
    ]);
    const files = readdirSync(folder, { recursive: true, encoding: 'utf8' });
    return new Map(
      files
        .filter(file => /\.(java|mm|h)$/.test(file))
        .map(file => [basename(file), readText(join(folder, file))]),
    );
  });
}

export const libraryChecks: Checks = {
  async 'autolinking finds both projects and every native library'() {
    const { project, dependencies }: Autolinking = JSON.parse(
      await run(process.execPath, [REACT_NATIVE_CLI, 'config']),
    );
    assert.equal(project.android.applicationId, APP_ID);
    assert.match(project.ios.xcodeProject.name, /^Worklist\./);
    for (const platform of ['android', 'ios']) {
      const linked = Object.keys(dependencies).filter(
        name => dependencies[name].platforms[platform],
      );
      assert.deepEqual(linked.sort(), NATIVE_LIBRARIES);
    }
  },

  async 'codegen runs for Android'() {
    const files = await generateCode('android');
    assert.ok(files.has('NativeRNSentrySpec.java'));
    assert.ok(files.has('RNSScreenManagerInterface.java'));
  },

  async 'codegen runs for iOS, with the date picker patched'() {
    const files = await generateCode('ios');
    const components = files.get('RCTThirdPartyComponentsProvider.mm');
    assert.match(components ?? '', /RNDatePicker/);
    const modules = files.get('RCTModuleProviders.mm');
    assert.ok(modules && !modules.includes('RNDatePicker'), 'Not patched');
  },

  'the voice library is patched'() {
    const voice = 'node_modules/@react-native-voice/voice';
    const java = `${voice}/android/src/main/java/com/wenkesj/voice`;
    const gradle = readText(`${voice}/android/build.gradle`);
    assert.doesNotMatch(gradle, /jcenter|com\.android\.support/);
    assert.ok(readText(`${java}/VoiceModule.java`).includes('return "Voice";'));
    const ios = readText(`${voice}/ios/Voice/Voice.m`);
    assert.ok(ios.includes('requestRecordPermission'));
    assert.match(ios, /^ *\[\[AVAudioSession sharedInstance\] setActive:NO/m);
  },

  "Gradle can find Notifee's core"() {
    const libs = 'node_modules/@notifee/react-native/android/libs';
    assert.ok(readText('android/build.gradle').includes(`$rootDir/../${libs}`));
    assert.ok(existsSync(`${libs}/app/notifee/core`));
  },
};
