import { useEffect, useState } from 'react';
import { NativeModules, Platform } from 'react-native';
import { reportAs } from '../../../services/diagnostics/logs';
import { meshOf } from './ViroMascot';
import { registerMaterials } from './viroMaterials';

/** @typedef {{look: import('../../../utils/mascot/look').Look, backdrop?: string}} Paint */

/** @param {string} colour */
export const wallOf = (colour) => [{ colour, lit: false, opacity: 1 }];

/**
 * Android makes materials on one thread and views on another, and a view that comes first stays
 * unpainted. There, this holds a look and a backdrop back until their materials exist.
 *
 * @param {Paint} paint
 * @param {(look: Paint['look']) => import('../../../utils/mascot/shape/mesh').Part[]} [extrasOf]
 * @returns {Paint | null} What may be drawn now.
 */
export function useRegistered({ look, backdrop }, extrasOf) {
  const [registered, setRegistered] = useState(/** @type {Paint | null} */ (null));
  const mustWait = Platform.OS === 'android';

  useEffect(() => {
    if (!mustWait) return;
    const { parts: own, shadow } = meshOf(look);
    const parts = [...own, ...(extrasOf?.(look) ?? [])];
    const submeshes = [shadow, ...parts.map(({ geometry }) => geometry)].flatMap(
      (geometry) => geometry.submeshes,
    );
    registerMaterials(submeshes.map(({ material }) => material));
    if (backdrop) registerMaterials(wallOf(backdrop));
    // Native calls run in order, so the answer to this empty question comes after the materials.
    NativeModules.VRTARSceneNavigatorModule.checkPermissions([]).then(
      () => setRegistered({ look, backdrop }),
      reportAs('mascot3d.paint'),
    );
  }, [mustWait, look, backdrop, extrasOf]);

  return mustWait ? registered : { look, backdrop };
}
