/** @import {Placement} from '../../../utils/camera/placement' */

/**
 * @typedef {{kind: 'mascot', look: import('../../../utils/mascot/look').Look, still: boolean}
 *   | {kind: 'model', uri: string, still?: boolean}} Figure A model is a GLB file in the asset cache.
 *
 * @typedef {'starting' | 'searching' | 'ready'} Tracking Only a phone searches for a surface.
 * @typedef {'denied' | 'noCamera' | 'busy' | 'noTracking' | 'noAr' | 'no3d' | 'unknown'} CameraFault
 *
 * @typedef {object} SceneHandle
 * @property {(point: {x: number, y: number}) => Promise<Pick<Placement, 'x' | 'y'> | null>} placeAt
 *   Stands the figure at a tapped point, in points from the viewfinder's top left. Null where
 *   there is nothing to stand on.
 * @property {() => Promise<import('../../../services/platform/camera/types').Shot>} capture
 *
 * @typedef {object} CameraSceneProps The camera runs for exactly as long as the scene is mounted.
 * @property {React.Ref<SceneHandle>} ref
 * @property {Figure | null} figure
 * @property {string} poseId A figure that lacks this pose is idle.
 * @property {Placement} placement
 * @property {{width: number, height: number}} size
 * @property {'back' | 'front'} facing
 * @property {(tracking: Tracking) => void} onTracking
 * @property {(clipNames: unknown[]) => void} onFigureShown Called again for each new figure.
 * @property {() => void} onFigureHidden A phone loads a model again for some changes of pose.
 * @property {() => void} onFigureFailed The figure would not load. The scene has logged why.
 * @property {(fault: CameraFault) => void} onFault
 *
 * @typedef {React.ComponentType<CameraSceneProps>} CameraScene
 */

export {};
