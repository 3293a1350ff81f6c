import { lruMemoize } from '@reduxjs/toolkit';
import { dressedLook } from '../../utils/mascot/appearance';

const lookFromText = lruMemoize((/** @type {string} */ text) => dressedLook(JSON.parse(text)), {
  maxSize: 4,
});

/**
 * One object for equal appearances, so that what is drawn from it is worked out once.
 *
 * @param {import('../../utils/mascot/appearance').Appearance} appearance
 */
export const lookOf = (appearance) => lookFromText(JSON.stringify(appearance));
