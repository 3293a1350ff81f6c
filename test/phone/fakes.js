// Puts the strict fakes in place of the native modules. Everything of the app's own is real.
import '../fakes/hermes';
import '../fakes/safeArea';
import 'react-native-gesture-handler/jestSetup';

jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));

// The carousel passes Reanimated dependency lists, which it warns of on every render, and a
// scroll view has no native tag here.
const { warn } = console;
console.warn = (message, ...rest) => {
  if (!/^\[Reanimated\] (Dependencies|animatedRef is not)/.test(message)) warn(message, ...rest);
};

export { control as storage } from '../fakes/asyncStorage';
export { control as scheduler } from '../fakes/backgroundFetch';
export { control as album } from '../fakes/cameraRoll';
export { control as picker } from '../fakes/dateTimePicker';
export { control as documents } from '../fakes/documentPicker';
export { disk, network } from '../fakes/installFiles';
export { control as region } from '../fakes/localize';
export { control as connection } from '../fakes/netInfo';
export { control as tray } from '../fakes/notifyKit';
export { control as otherApps } from '../fakes/otherApps';
export { camera as cameraPermission, control as permission } from '../fakes/permissions';
export { control as shareSheet } from '../fakes/share';
