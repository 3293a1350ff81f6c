import { createAsyncStorage } from '@react-native-async-storage/async-storage';
import { backgroundTask } from './background/backgroundTask';
import { cameraAccess } from './camera/cameraAccess';
import { cardFiles } from './camera/cardFiles';
import { photoExport } from './camera/photoExport';
import { photoFiles } from './camera/photoFiles';
import { sceneSupport } from './camera/sceneSupport';
import { describeDevice } from './diagnostics/describeDevice';
import { onUncaughtError } from './diagnostics/uncaughtErrors';
import { declareLanguage } from './locale/declareLanguage';
import './locale/pluralRules';
import { readDeviceLocale } from './locale/readDeviceLocale';
import { assetFiles } from './network/assetFiles';
import { contentSource } from './network/contentSource';
import { watchConnection } from './network/watchConnection';
import { notifications } from './notifications/notifications';
import { backupFiles } from './storage/backupFiles';
import { files } from './storage/files';
import { protectStorage } from './storage/protectStorage';
import { tabs } from './storage/tabs';
import { onArrowKeys } from './system/arrowKeys';
import { openLink } from './system/openLink';
import { share } from './system/share';
import { suddenClose } from './system/suddenClose';
import { textExport } from './system/textExport';
import { updateApp } from './system/updateApp';
import { warnBeforeLeaving } from './system/warnBeforeLeaving';

/** @type {import('./types').Platform} */
export const platform = {
  storage: createAsyncStorage('fan'),
  deviceStorage: createAsyncStorage('device'),
  protectStorage,
  files,
  tabs,
  contentSource,
  assetFiles,
  notifications,
  cameraAccess,
  photoFiles,
  cardFiles,
  sceneSupport,
  openLink,
  share,
  onArrowKeys,
  warnBeforeLeaving,
  updateApp,
  suddenClose,
  readDeviceLocale,
  declareLanguage,
  describeDevice,
  onUncaughtError,
  // Metro loads a module at its first use, so these keep their native libraries out of a launch.
  get watchConnection() {
    return watchConnection;
  },
  get backgroundTask() {
    return backgroundTask;
  },
  get backupFiles() {
    return backupFiles;
  },
  get photoExport() {
    return photoExport;
  },
  get textExport() {
    return textExport;
  },
};
