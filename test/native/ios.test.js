import { spawnSync } from 'node:child_process';
import { existsSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import plist from 'plist';
import { DATABASES, IOS_BINARIES, fromRoot, readText } from './project';
import { APP, filesOf, info, project } from './xcode';

const resources = filesOf(project.pbxResourcesBuildPhaseObj());

test('every file that Xcode builds or copies exists', () => {
  const files = [...filesOf(project.pbxSourcesBuildPhaseObj()), ...resources];
  expect(files.filter((file) => !existsSync(fromRoot('ios', file)))).toEqual([]);
});

test('the fonts and the privacy manifest are copied into the app', () => {
  expect(resources.map((file) => path.basename(file))).toEqual(
    expect.arrayContaining([...info.UIAppFonts, 'PrivacyInfo.xcprivacy']),
  );
});

test('the folder where AsyncStorage keeps every database is kept out of backups from launch', () => {
  const delegate = readText(`${APP}/AppDelegate.swift`);
  expect(delegate).toContain(`"\\(bundleId)/${DATABASES}"`);
  expect(delegate).toMatch(/didFinishLaunching[^}]+keepDatabasesOutOfBackups\(\)/);

  // Kotlin keeps its strings as UTF-16.
  const library = readFileSync(fromRoot(IOS_BINARIES.asyncStorage));
  expect(library.includes(Buffer.from(`/${DATABASES}/`, 'utf16le'))).toBe(true);
});

test('the camera and ARKit are optional, and no cloud service has a key', () => {
  expect(info.UIRequiredDeviceCapabilities).toEqual(['arm64']);
  expect(Object.keys(info).filter((key) => /^(RV|GAR)/.test(key))).toEqual([]);
});

test('a release allows no plain HTTP, and declares no tracking or collection', () => {
  expect(info.NSAppTransportSecurity).toEqual({
    NSAllowsArbitraryLoads: false,
    NSAllowsLocalNetworking: false,
  });
  expect(plist.parse(readText(`${APP}/PrivacyInfo.xcprivacy`))).toMatchObject({
    NSPrivacyTracking: false,
    NSPrivacyCollectedDataTypes: [],
  });
});

test("the pods' resource bundles are built for the app's iOS, since Xcode 27 refuses their own", () => {
  const podfile = readText('ios/Podfile');
  const [, oldest] = podfile.match(/^OLDEST_IOS = '(.+)'\nplatform :ios, OLDEST_IOS$/m);
  const targets = readText(`${APP}.xcodeproj/project.pbxproj`).match(
    /(?<=OS_DEPLOYMENT_TARGET = )[\d.]+/g,
  );
  expect(new Set(targets)).toEqual(new Set([oldest]));
  expect(podfile).toMatch(
    /resource_bundle_targets.+\n.+'IPHONEOS_DEPLOYMENT_TARGET'\] = OLDEST_IOS/,
  );
  // Once React Native does it, the Podfile needn't.
  expect(readText('node_modules/react-native/scripts/cocoapods/utils.rb')).not.toMatch(
    /def self\.updateOSDeploymentTarget(?:(?!def )[^])+resource_bundle_targets/,
  );
});

test('the icon is 1024 pixels square and has no alpha channel', () => {
  const png = readFileSync(fromRoot(`${APP}/Images.xcassets/AppIcon.appiconset/icon.png`));
  const header = { width: png.readUInt32BE(16), height: png.readUInt32BE(20), colours: png[25] };
  const RGB = 2;
  expect(header).toEqual({ width: 1024, height: 1024, colours: RGB });
});

describe('the check before a build', () => {
  const PUBLIC = 'https://fans.example/content/manifest.json';

  function check({ pods = 'ViroKit', ...settings }) {
    const SRCROOT = mkdtempSync(path.join(tmpdir(), 'pods-'));
    writeFileSync(path.join(SRCROOT, 'Podfile.lock'), pods);
    const build = { CONFIGURATION: 'Release', PLATFORM_NAME: 'iphoneos', ...settings };
    const { status, stderr } = spawnSync(fromRoot('ios/check-release.sh'), {
      env: { PATH: process.env.PATH, SRCROOT, ...build },
      encoding: 'utf8',
    });
    rmSync(SRCROOT, { recursive: true });
    return status === 0 ? 'passed' : stderr;
  }

  test.each([
    [{ CONFIGURATION: 'Debug' }, 'passed'],
    [{ CONTENT_URL: PUBLIC }, 'passed'],
    [{}, 'Export CONTENT_URL'],
    [{ CONTENT_URL: 'http://fans.example/manifest.json' }, 'Export CONTENT_URL'],
    [{ CONTENT_URL: 'https://localhost:4173/manifest.json' }, 'must not be this computer'],
    [{ CONTENT_URL: PUBLIC, pods: 'RNSVG' }, 'installed for the simulator'],
    [{ CONTENT_URL: PUBLIC, pods: 'RNSVG', PLATFORM_NAME: 'iphonesimulator' }, 'passed'],
  ])('%j: %s', (settings, outcome) => {
    expect(check(settings)).toContain(outcome);
  });
});

test.each([
  ['react-native-notify-kit', 'floating', 'fixed'],
  ['@react-native-camera-roll', 'reading', 'skipping'],
])('the line of %s that the Podfile patches is there, once', (library, ...names) => {
  const podfile = readText('ios/Podfile');
  const source = readText(podfile.match(`node_modules/${library}[^']+`)[0]);
  const [original, patched] = names.map((name) => podfile.match(`${name} = '(.+)'`)[1]);
  expect(source.replace(patched, original).split(original)).toHaveLength(2);
});
