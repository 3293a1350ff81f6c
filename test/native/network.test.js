// Which of the app's libraries could make a request at all. One that joins a list must be read first.
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import licences from '../../src/screens/settings/licences.json';
import { IOS_BINARIES, dependencies, fromRoot } from './project';

const NATIVE_REQUEST =
  /(URLSession|NSURLConnection)(?!\w*Delegate)|WithContentsOfURL|nw_connection|HttpURLConnection|okhttp3|java\.net\.(Socket|URL)\b|fetchDecodedImage|RCTImageLoader/;
const SCRIPT_REQUEST = /(?<![.\w])fetch\(|new (XMLHttpRequest|WebSocket|EventSource)|sendBeacon/;

const holds = (folder, fileName, pattern) =>
  existsSync(folder) &&
  readdirSync(folder, { recursive: true, withFileTypes: true }).some(
    (entry) =>
      entry.isFile() &&
      fileName.test(entry.name) &&
      pattern.test(readFileSync(fromRoot(entry.parentPath, entry.name), 'latin1')),
  );

const isNative = (name) => existsSync(fromRoot('node_modules', name, 'android'));

test('only these libraries have native code that can reach the network', () => {
  const able = dependencies
    .filter(isNative)
    .filter((name) =>
      ['android/src', 'ios', 'apple'].some((folder) =>
        holds(fromRoot('node_modules', name, folder), /\.(java|kt|mm?|swift)$/, NATIVE_REQUEST),
      ),
    );
  expect(able).toEqual([
    // It downloads the agency's pictures and models.
    '@dr.pogodin/react-native-fs',
    // The rest fetch an address that they are handed, and the app hands them only files.
    '@react-native-camera-roll/camera-roll',
    '@reactvision/react-viro',
    'react-native-notify-kit',
    'react-native-screens',
    'react-native-share',
    'react-native-svg',
    'react-native-worklets',
  ]);
});

test('of the ready-built iOS libraries, only Viro’s can', () => {
  const IMPORT = /\0_(OBJC_CLASS_\$_NSURL(Session|Connection)|socket|nw_connection_create)\0/;
  const able = Object.keys(IOS_BINARIES).filter((name) =>
    IMPORT.test(readFileSync(fromRoot(IOS_BINARIES[name]), 'latin1')),
  );
  expect(able).toEqual(['viroKit', 'viroReact']);
});

test('no shipped package has JavaScript that can, but these', () => {
  const IN_USE = /^(axios|react-native|three|whatwg-fetch|workbox-.+)$/;
  const IN_PARTS_LEFT_UNUSED = [
    '@react-native-community/netinfo',
    '@reactvision/react-viro',
    '@reduxjs/toolkit',
    'fbjs',
    // In a comment.
    'lodash',
    'react-native-svg',
    'react-native-worklets',
  ];
  const isAble = (name) => holds(fromRoot('node_modules', name), /\.[cm]?js$/, SCRIPT_REQUEST);
  const others = licences
    .flatMap(({ packages }) => packages)
    .filter((name) => !IN_USE.test(name) && !IN_PARTS_LEFT_UNUSED.includes(name));
  expect(isAble('axios')).toBe(true);
  expect(others).toContain('i18next');
  expect(others.filter(isAble)).toEqual([]);
});
