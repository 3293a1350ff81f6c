import { readFileSync } from 'node:fs';
import plist from 'plist';
import { HEADLESS_TASK } from '../../src/services/platform/background/backgroundLaunch';
import { IOS_BINARIES, fromRoot, readText } from './project';

const LIBRARY = 'node_modules/react-native-background-fetch';
const appDelegate = readText('ios/IdolFanCompanion/AppDelegate.swift');
const sceneDelegate = readText('ios/IdolFanCompanion/SceneDelegate.swift');

test('each phone pins the library’s core to a version that the library accepts', () => {
  const [, pod] = readText(`${LIBRARY}/RNBackgroundFetch.podspec`).match(/'~> (\d+\.\d+)\.0'/);
  expect(readText('ios/Podfile')).toMatch(RegExp(`pod 'TSBackgroundFetch', '${pod}\\.\\d+'`));
  const [, setting, maven] = readText(`${LIBRARY}/android/build.gradle`).match(
    /safeExtGet\('(\w+)', '(\d+\.\d+)\.\+'\)/,
  );
  expect(readText('android/build.gradle')).toMatch(RegExp(`${setting} = "${maven}\\.\\d+"`));
});

test('Android starts the headless task under the name that the app registers', () => {
  expect(
    readText(
      `${LIBRARY}/android/src/main/java/com/transistorsoft/rnbackgroundfetch/HeadlessTask.java`,
    ),
  ).toContain(`HEADLESS_TASK_NAME = "${HEADLESS_TASK}"`);
});

test('iOS permits the core’s task, and no other background work', () => {
  const info = plist.parse(readText('ios/IdolFanCompanion/Info.plist'));
  expect(info.UIBackgroundModes).toEqual(['fetch']);
  expect(info.BGTaskSchedulerPermittedIdentifiers).toHaveLength(1);
  const binary = readFileSync(fromRoot(IOS_BINARIES.backgroundFetch));
  expect(binary.includes(`${info.BGTaskSchedulerPermittedIdentifiers[0]}\0`)).toBe(true);
  expect(appDelegate).toContain('TSBackgroundFetch.sharedInstance().didFinishLaunching()');
});

test('iOS runs JavaScript with no scene, and mounts the screens only for the foreground', () => {
  expect(appDelegate).toMatch(
    /initializeReactHost\(\s*launchOptions:.+\s*bundleConfiguration:.+\s*devMenuConfiguration:/,
  );
  expect(readText('node_modules/react-native/Libraries/AppDelegate/RCTRootViewFactory.h')).toMatch(
    /initializeReactHostWithLaunchOptions:.+\s*bundleConfiguration:.+\s*devMenuConfiguration:/,
  );
  expect(appDelegate).not.toContain('startReactNative(');
  expect(sceneDelegate).not.toContain('RCTReactNativeFactory(');
  const mounting = sceneDelegate
    .split('func ')
    .filter((each) => each.includes('startReactNative('));
  expect(mounting).toEqual([expect.stringMatching(/^sceneWillEnterForeground/)]);
});
