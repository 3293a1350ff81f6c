import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { strFromU8, unzipSync } from 'fflate';
import { DATABASES, LOCAL_DATABASES, dependencies, fromRoot, parseXml, readText } from './project';

const MAIN = 'android/app/src/main';
const app = parseXml(readText(`${MAIN}/AndroidManifest.xml`)).manifest;
const resource = (reference, sourceSet = MAIN) =>
  parseXml(readText(`${sourceSet}/res/${reference.slice(1)}.xml`));

function manifestsIn(folder) {
  return readdirSync(folder, { recursive: true }).flatMap((name) => {
    const file = fromRoot(folder, name);
    if (name.endsWith('.aar')) {
      const filter = (entry) => entry.name === 'AndroidManifest.xml';
      return strFromU8(unzipSync(readFileSync(file), { filter })['AndroidManifest.xml']);
    }
    return /src.main.AndroidManifest\w*\.xml$/.test(name) ? readText(file) : [];
  });
}

const libraries = dependencies
  .map((name) =>
    fromRoot('node_modules', name, name === 'react-native' ? 'ReactAndroid' : 'android'),
  )
  .filter(existsSync)
  .flatMap(manifestsIn)
  .map((text) => parseXml(text).manifest);

/** From the source of com.transistorsoft:tsbackgroundfetch, which Gradle fetches. */
libraries.push({
  'uses-permission': ['GET_TASKS', 'RECEIVE_BOOT_COMPLETED', 'WAKE_LOCK'].map((name) => ({
    name: `android.permission.${name}`,
  })),
});

const declaredByLibraries = (tag) => libraries.flatMap((manifest) => manifest[tag] ?? []);
const isRemoval = ({ node }) => node === 'remove';
const namesOf = (elements) => [...new Set(elements.map(({ name }) => name))].sort();

test('with every library merged in, the app asks only for the permissions it uses', () => {
  const removed = namesOf(app['uses-permission'].filter(isRemoval));
  const declared = namesOf([...app['uses-permission'], ...declaredByLibraries('uses-permission')]);
  expect(declared.filter((name) => !removed.includes(name))).toEqual([
    'android.permission.ACCESS_NETWORK_STATE',
    'android.permission.CAMERA',
    'android.permission.INTERNET',
    'android.permission.POST_NOTIFICATIONS',
    'android.permission.RECEIVE_BOOT_COMPLETED',
    'android.permission.SCHEDULE_EXACT_ALARM',
    'android.permission.VIBRATE',
    'android.permission.WAKE_LOCK',
    'android.permission.WRITE_EXTERNAL_STORAGE',
  ]);
});

test('other apps can start only the launcher and these of the libraries’ components', () => {
  const exported = [app, ...libraries]
    .flatMap(({ application }) =>
      ['activity', 'provider', 'receiver', 'service'].flatMap((tag) => application?.[tag] ?? []),
    )
    .filter((component) => component.exported === 'true');
  expect(namesOf(exported)).toEqual([
    '.MainActivity',
    'app.notifee.core.AlarmPermissionBroadcastReceiver',
    'app.notifee.core.NotificationReceiverActivity',
  ]);
});

test('storage is asked for only up to Android 9, whatever a library declares', () => {
  expect(app['uses-permission']).toContainEqual({
    name: 'android.permission.WRITE_EXTERNAL_STORAGE',
    maxSdkVersion: '28',
    node: 'replace',
  });
});

test('the camera and ARCore are optional, and no cloud service has a key', () => {
  expect(app['uses-feature']).toEqual(
    expect.arrayContaining(
      ['camera', 'camera.autofocus', 'camera.ar'].map((feature) => ({
        name: `android.hardware.${feature}`,
        required: 'false',
      })),
    ),
  );
  const settings = [app, ...libraries].flatMap((each) => each.application?.['meta-data'] ?? []);
  expect(settings).toContainEqual({ name: 'com.google.ar.core', value: 'optional' });
  expect(namesOf(settings).filter((name) => /reactvision|API_KEY/i.test(name))).toEqual([]);
});

test('each permission that the app removes is one that a library declares', () => {
  expect(namesOf(declaredByLibraries('uses-permission'))).toEqual(
    expect.arrayContaining(namesOf(app['uses-permission'].filter(isRemoval))),
  );
});

test('no library makes a piece of hardware a condition of installing', () => {
  const idOf = ({ name, glEsVersion }) => name ?? glEsVersion;
  const waived = app['uses-feature'].filter(
    (feature) => isRemoval(feature) || (feature.required === 'false' && feature.replace),
  );
  const required = declaredByLibraries('uses-feature').filter((each) => each.required !== 'false');
  expect(required.map(idOf).sort()).toEqual(waived.map(idOf).sort());
});

test("nothing goes to a cloud backup, and a transfer leaves only content and the device's storage", () => {
  const rules = resource(app.application.dataExtractionRules)['data-extraction-rules'];
  expect(app.application.allowBackup).toBe('false');
  expect(rules['cloud-backup']).toEqual({
    exclude: ['root', 'file', 'database', 'sharedpref', 'external'].map((domain) => ({
      domain,
      path: '.',
    })),
  });
  expect(rules['device-transfer']).toEqual({
    exclude: ['content', ...LOCAL_DATABASES.map((name) => `${DATABASES}/${name}`)].map((path) => ({
      domain: 'file',
      path,
    })),
  });
});

test('plain HTTP is allowed only to loopback, and only in debug builds', () => {
  const configOf = (sourceSet) =>
    resource(app.application.networkSecurityConfig, sourceSet)['network-security-config'];
  const forbidden = { cleartextTrafficPermitted: 'false' };
  expect(configOf(MAIN)).toEqual({ 'base-config': forbidden });
  const debug = configOf('android/app/src/debug');
  expect(debug['base-config']).toEqual(forbidden);
  expect(debug['domain-config'].domain.map((domain) => domain['#text'])).toEqual([
    'localhost',
    '127.0.0.1',
    '10.0.2.2',
  ]);
});

test('every resource that the project refers to exists', () => {
  const files = readdirSync(fromRoot(MAIN), { recursive: true });
  const xml = files
    .filter((name) => name.endsWith('.xml'))
    .map((name) => readText(`${MAIN}/${name}`))
    .join('');
  const defined = [
    ...files.map((name) => name.replace(/^res.(\w+)[\w-]*.(\w+)\.\w+$/, '@$1/$2')),
    ...[...xml.matchAll(/<(color|string|style) name="(\w+)"/g)].map(
      ([, type, name]) => `@${type}/${name}`,
    ),
  ];
  // Names that begin with abc_ are AppCompat's.
  const used = xml.match(/@(color|drawable|font|mipmap|string|style|xml)\/(?!abc_)\w+/g);
  expect(used.filter((reference) => !defined.includes(reference))).toEqual([]);
});

test.each([
  ['fredoka_regular', '400Regular'],
  ['fredoka_semibold', '600SemiBold'],
])('%s is the same font that iOS gets', (copy, weight) => {
  const original = `node_modules/@expo-google-fonts/fredoka/${weight}/Fredoka_${weight}.ttf`;
  const bytes = readFileSync(fromRoot(`${MAIN}/res/font/${copy}.ttf`));
  expect(bytes.equals(readFileSync(fromRoot(original)))).toBe(true);
});
