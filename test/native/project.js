import { readFileSync } from 'node:fs';
import path from 'node:path';
import { XMLParser } from 'fast-xml-parser';

export const fromRoot = (...parts) => path.resolve(__dirname, '../..', ...parts);

export const readText = (file) => readFileSync(fromRoot(file), 'utf8');

const parser = new XMLParser({
  ignoreAttributes: false,
  attributeNamePrefix: '',
  removeNSPrefix: true,
  isArray: (name, _path, _isLeaf, isAttribute) =>
    !isAttribute && ['uses-permission', 'uses-feature', 'exclude', 'domain'].includes(name),
});

/** Attributes lose their prefix: `android:name` is `name`, and `tools:node` is `node`. */
export const parseXml = (text) => parser.parse(text);

/** The app's libraries are bundled, so `dependencies` holds only what the editors' command loads. */
export const dependencies = Object.keys(JSON.parse(readText('package.json')).devDependencies);

/** What is linked into the iOS app ready-built. */
export const IOS_BINARIES = {
  viroKit: 'node_modules/@reactvision/react-viro/ios/dist/ViroRenderer/ViroKit.framework/ViroKit',
  viroReact: 'node_modules/@reactvision/react-viro/ios/dist/lib/libViroReact.a',
  asyncStorage:
    'node_modules/@react-native-async-storage/async-storage/apple-frameworks/SharedAsyncStorage.xcframework/ios-arm64/SharedAsyncStorage.framework/SharedAsyncStorage',
  // CocoaPods fetches the pinned release. This is the copy that the library carries.
  backgroundFetch:
    'node_modules/react-native-background-fetch/ios/RNBackgroundFetch/TSBackgroundFetch.xcframework/ios-arm64/TSBackgroundFetch.framework/TSBackgroundFetch',
};

/** Under Android's files folder, and under Application Support and the bundle's id on iOS. */
export const DATABASES = 'async-storage/databases';

/** Those that stay on this phone: the content cache, and the device's own storage. */
export const LOCAL_DATABASES = [
  readText('src/services/platform/storage/files.js').match(/createAsyncStorage\('(\w+)'\)/),
  readText('src/services/platform/index.js').match(/deviceStorage: createAsyncStorage\('(\w+)'\)/),
].map(([, name]) => name);
