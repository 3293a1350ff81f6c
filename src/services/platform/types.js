/** @import {AsyncStorage} from '@react-native-async-storage/async-storage' */

/**
 * All that the app needs from a device. `x.js` provides each part on phones, and `x.web.js` in
 * browsers. Services are handed it, and screens get it from `usePlatform`.
 *
 * @typedef {object} Platform
 * @property {AsyncStorage} storage The fan's own data.
 * @property {AsyncStorage} deviceStorage What is about this device and not the fan, such as logs.
 * @property {() => void} protectStorage Asks that it not be cleared to make room. May be refused.
 * @property {import('./storage/types').Files} files The content cache.
 * @property {import('./storage/types').BackupFiles} backupFiles
 * @property {import('./storage/types').Tabs} tabs
 *
 * @property {import('../../api/request').ContentSource} contentSource
 * @property {import('./network/types').AssetFiles} assetFiles
 * @property {(report: (isOnline: boolean) => void) => Stop} watchConnection Reports now and at
 *   each change. Unknown counts as online.
 *
 * @property {import('./notifications/types').Notifications} notifications
 * @property {import('./background/types').BackgroundTask | null} backgroundTask Only phones have one.
 *
 * @property {import('./camera/types').CameraAccess} cameraAccess
 * @property {import('./camera/types').PhotoFiles} photoFiles
 * @property {import('./camera/types').PhotoExport} photoExport
 * @property {import('./camera/types').CardFiles | null} cardFiles Only phones need them.
 * @property {import('./camera/types').SceneSupport} sceneSupport
 *
 * @property {(link: string) => Promise<unknown>} openLink Rejects if nothing can open it.
 * @property {(content: {title: string, message: string}) => Promise<'offered' | 'copied'>} share
 *   Cancelling the sheet is no failure.
 * @property {TextExport} textExport
 * @property {(onStep: (step: -1 | 1) => void) => Stop} onArrowKeys Only a browser reports keys.
 * @property {(() => Promise<void>) | null} updateApp Restarts as the newest release. Only a
 *   browser can. Never rejects.
 * @property {() => Stop} warnBeforeLeaving Only a browser can be asked to.
 * @property {SuddenClose} suddenClose
 *
 * @property {() => import('../../utils/locale/types').DeviceLocale} readDeviceLocale As it is now.
 * @property {(language: string) => void} declareLanguage Tells the system what the app is shown in.
 *
 * @property {() => Promise<import('../../utils/diagnostics/checks').Device>} describeDevice
 * @property {(listener: (error: unknown) => Promise<void>) => Stop} onUncaughtError The error
 *   then takes its usual course.
 *
 * @typedef {object} TextExport Hands a text file to the share sheet, or to a browser's downloads.
 * @property {(file: {name: string, type: string, text: string}) => Promise<'offered' | 'downloaded'>} offer
 *   Cancelling the sheet is no failure.
 * @property {() => Promise<void>} clear Removes any working copy.
 *
 * @typedef {object} SuddenClose Tells a crash from a tab that was closed with no time to write.
 * @property {() => Stop} keepNote Until it is stopped, closing the app leaves a note.
 * @property {() => boolean} takeNote Whether there was one.
 *
 * @typedef {() => void} Stop
 */

export {};
