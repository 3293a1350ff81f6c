/**
 * `cameraAccess.js` and its twin.
 *
 * @typedef {'granted' | 'undecided' | 'denied' | 'noCamera' | 'noAr'} CameraPermission
 *
 * @typedef {object} CameraAccess
 * @property {boolean} usesArCore If so, nothing else here is called until the fan has agreed.
 * @property {() => Promise<CameraPermission>} check Never prompts. Like `request`, it rejects if
 *   the device could not say.
 * @property {() => Promise<CameraPermission>} request
 * @property {() => Promise<boolean>} canFlip Whether there is a front camera that can be used.
 * @property {(() => Promise<void>) | null} openSettings Null where an app can't open them.
 * @property {(listener: () => void) => () => void} [onChange] Only in a browser, where permission
 *   can change while the app is in front. Returns a function that stops listening.
 */

/**
 * @typedef {object} Shot A picture that has been taken and is not yet kept.
 * @property {string} uri Can be shown, saved and shared as it is.
 * @property {'jpg' | 'png'} extension
 */

/**
 * `photoFiles.js` and its twin: the app's own copies, outside backups, by file name.
 *
 * @typedef {object} PhotoFiles
 * @property {(shot: Shot, name: string) => Promise<void>} keep The shot stays usable either way.
 * @property {(shot: Shot) => Promise<void>} release Frees a shot. Never rejects.
 * @property {(name: string, produce: import('../../../utils/pieces').Producer) => Promise<void>} write
 *   Leaves no file if it rejects.
 * @property {(name: string) => Promise<import('../../../utils/pieces').Source | null>} open
 * @property {(name: string) => Promise<string | null>} uriOf Null when there is no such file.
 * @property {(name: string) => Promise<void>} remove Resolves even if there is no such file.
 * @property {() => Promise<string[]>} list
 * @property {() => Promise<void>} clear Also removes shots and the copies made for sharing.
 */

/**
 * `photoExport.js` and its twin. Each takes a shot's or a kept photo's address, and the name that
 * the fan should see. Each rejects on a failure that is not listed.
 *
 * @typedef {object} PhotoExport
 * @property {(uri: string, name: string) => Promise<'saved' | 'downloaded' | 'denied'>} save
 * @property {(uri: string, name: string) => Promise<'offered' | 'unavailable' | 'needsTap'>} share
 *   Cancelling the sheet is no failure. A browser `needsTap` if the last was too long ago.
 */

/**
 * `cardFiles.js`: a painter's working files. They are shots, so `photoFiles` releases and clears them.
 *
 * @typedef {object} CardFiles
 * @property {(uri: string) => Promise<Shot>} copy At an address that was never used before.
 * @property {(png: string) => Promise<Shot>} write From base64.
 */

/**
 * `sceneSupport.js` and its twin serve the camera's two scenes, and so are as unlike as those.
 *
 * @typedef {ArSupport | VideoSupport} SceneSupport
 *
 * @typedef {object} ArSupport On a phone.
 * @property {() => boolean} has3d Whether Viro's renderer is here.
 * @property {(uri: string) => Promise<any>} readModel A GLB file's description, without its meshes.
 * @property {(path: string) => Promise<Shot>} adoptShot Takes a new picture out of Viro's folder.
 *
 * @typedef {object} VideoSupport In a browser.
 * @property {() => boolean} has3d Whether WebGL starts. The first call takes a while.
 * @property {(facing: 'back' | 'front') => Promise<MediaStream>} openStream
 * @property {(stream: MediaStream) => void} stopStream
 * @property {(error: unknown) => 'denied' | 'noCamera' | 'busy' | 'unknown'} faultOf
 */

export {};
