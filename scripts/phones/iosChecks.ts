import assert from 'node:assert/strict';
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { XMLValidator } from 'fast-xml-parser';
import { parse } from 'plist';
import { project } from 'xcode';
import { NATIVE_LIBRARIES } from './libraryChecks';
import type { Checks } from './project';
import { APP_ID, fontFiles, IOS_APP, readText } from './project';

interface Info {
  CFBundleURLTypes: { CFBundleURLSchemes: string[] }[];
  NSAppTransportSecurity: { NSAllowsArbitraryLoads: boolean };
  NSMicrophoneUsageDescription: string;
  NSSpeechRecognitionUsageDescription: string;
  UIAppFonts: string[];
  UIApplicationSceneManifest: object;
  UIUserInterfaceStyle: string;
}

const info = () => parse(readText(`${IOS_APP}/Info.plist`)) as unknown as Info;

const projectObjects = () =>
  project(`${IOS_APP}.xcodeproj/project.pbxproj`).parseSync().hash.project
    .objects;

/** The paths of the files that a build phase takes, each checked to exist. */
function filesOf(phase: string): string[] {
  const objects = projectObjects();
  const { PBXBuildFile, PBXFileReference, PBXGroup } = objects;
  const [{ files = [] }] = Object.values(objects[phase]);
  return files.map(({ value }) => {
    const id = PBXBuildFile[value].fileRef ?? '';
    const group = Object.values(PBXGroup).find(({ children }) =>
      children?.some(child => child.value === id),
    );
    const parts = [group?.path ?? '', PBXFileReference[id].path ?? ''];
    const file = join('ios', ...parts).replaceAll('"', '');
    assert.ok(existsSync(file), `${file} is in the project but not on disk`);
    return basename(file);
  });
}

/** App Store Connect wants a purpose string for each of these, used or not. */
const GUARDED_APIS = {
  AVCaptureDevice: 'NSCameraUsageDescription',
  CBCentralManager: 'NSBluetoothAlwaysUsageDescription',
  CLLocationManager: 'NSLocationWhenInUseUsageDescription',
  CMMotionManager: 'NSMotionUsageDescription',
  CNContactStore: 'NSContactsUsageDescription',
  LAContext: 'NSFaceIDUsageDescription',
  PHPhotoLibrary: 'NSPhotoLibraryUsageDescription',
  requestRecordPermission: 'NSMicrophoneUsageDescription',
  SFSpeechRecognizer: 'NSSpeechRecognitionUsageDescription',
};

interface PrivacyManifest {
  NSPrivacyCollectedDataTypes: Record<string, unknown>[];
}

function appleSourcesOf(library: string): string[] {
  const folder = join('node_modules', library);
  return readdirSync(folder, { recursive: true, encoding: 'utf8' })
    .filter(file => /^(ios|apple)\b.*\.(mm?|swift)$/.test(file))
    .map(file => readText(join(folder, file)));
}

export const iosChecks: Checks = {
  'iOS: the project parses, has our id and compiles every source'() {
    const ids = Object.values(projectObjects().XCBuildConfiguration).flatMap(
      ({ buildSettings }) => buildSettings?.PRODUCT_BUNDLE_IDENTIFIER ?? [],
    );
    assert.deepEqual(ids, [APP_ID, APP_ID]);
    assert.deepEqual(
      filesOf('PBXSourcesBuildPhase').sort(),
      readdirSync(IOS_APP)
        .filter(file => file.endsWith('.swift'))
        .sort(),
    );
  },

  'iOS: every font is copied and declared'() {
    const copied = filesOf('PBXResourcesBuildPhase');
    const fonts = fontFiles().sort();
    assert.deepEqual(
      copied.filter(file => file.endsWith('.ttf')).sort(),
      fonts,
    );
    assert.deepEqual(info().UIAppFonts.sort(), fonts);
  },

  'iOS: permissions have their wording, and HTTPS is enforced'() {
    assert.match(info().NSMicrophoneUsageDescription, /microphone/);
    assert.match(info().NSSpeechRecognitionUsageDescription, /spoken/);
    assert.equal(info().NSAppTransportSecurity.NSAllowsArbitraryLoads, false);
  },

  'iOS: each guarded API that a library links has a purpose string'() {
    const sources = NATIVE_LIBRARIES.flatMap(appleSourcesOf).join();
    const needed = Object.entries(GUARDED_APIS)
      .filter(([api]) => sources.includes(api))
      .map(([, key]) => key);
    assert.ok(needed.includes('NSMicrophoneUsageDescription'));
    assert.deepEqual(
      needed.filter(key => !(key in info())),
      [],
    );
  },

  'iOS: the privacy manifest is shipped, and declares crash reports'() {
    const file = 'PrivacyInfo.xcprivacy';
    assert.ok(filesOf('PBXResourcesBuildPhase').includes(file));
    const manifest = parse(
      readText(`${IOS_APP}/${file}`),
    ) as unknown as PrivacyManifest;
    // Sentry's guide lists the first three. Reports carry the user's id, which links them all.
    assert.deepEqual(
      manifest.NSPrivacyCollectedDataTypes.map(data => [
        data.NSPrivacyCollectedDataType,
        data.NSPrivacyCollectedDataTypeLinked,
      ]),
      ['CrashData', 'PerformanceData', 'OtherDiagnosticData', 'UserID'].map(
        kind => [`NSPrivacyCollectedDataType${kind}`, true],
      ),
    );
  },

  'iOS: a scene starts the app and takes worklist:// links'() {
    const scene = readText(`${IOS_APP}/SceneDelegate.swift`);
    assert.match(
      JSON.stringify(info().UIApplicationSceneManifest),
      /\.SceneDelegate"/,
    );
    assert.ok(scene.includes(`"${JSON.parse(readText('app.json')).name}"`));
    assert.deepEqual(info().CFBundleURLTypes[0].CFBundleURLSchemes, [
      'worklist',
    ]);
    assert.match(scene, /RCTLinkingManager\.application/);
    assert.match(scene, /launchOptions\[\.url\]/);
  },

  'iOS: the icon and the dark launch screen'() {
    const images = `${IOS_APP}/Images.xcassets`;
    const imageOf = (set: string) => {
      const contents = JSON.parse(readText(`${images}/${set}/Contents.json`));
      return readFileSync(`${images}/${set}/${contents.images[0].filename}`);
    };
    const png = imageOf('AppIcon.appiconset');
    assert.deepEqual(
      [png.readUInt32BE(16), png.readUInt32BE(20)],
      [1024, 1024],
    );
    assert.equal(png[25], 2, 'The App Store refuses an icon with transparency');

    const storyboard = readText(`${IOS_APP}/LaunchScreen.storyboard`);
    const mark = storyboard.match(/ image="(\w+)"/)?.[1];
    assert.equal(XMLValidator.validate(storyboard), true);
    assert.equal(XMLValidator.validate(`${imageOf(`${mark}.imageset`)}`), true);
    assert.equal(info().UIUserInterfaceStyle, 'Dark');
  },
};
