import { createAssetCache } from './cache';
import { withCrowd } from './crowd';

/** @import {Saver} from '../saving/saver' */
/** @import {Thunk} from '../store/createStore' */

/** @typedef {ReturnType<typeof withCrowd>} AssetCache */

/** @type {WeakMap<Saver, {assets: AssetCache, owner?: number, stopWatching: () => void}>} */
const opened = new WeakMap();

/** @param {Saver} saver Ends this tab's downloads for a fan who has gone. */
export function closeAssets(saver) {
  opened.get(saver)?.stopWatching();
  opened.get(saver)?.assets.close();
  opened.delete(saver);
}

/** @type {(reference: string) => Thunk<string | undefined>} A copy that this fan has been shown. It changes nothing. */
export const peekAtAsset =
  (reference) =>
  (_dispatch, getState, { saver }) => {
    const open = opened.get(saver);
    const isTheirs = open?.owner === getState().fan.profile?.installSeed;
    return isTheirs ? open?.assets.peek(reference) : undefined;
  };

/** @type {() => Thunk<AssetCache>} Made at each fan's first use, so that a launch doesn't load it. */
export const openAssets =
  () =>
  (dispatch, getState, { platform, saver }) => {
    const currentFan = () => getState().fan.profile?.installSeed;
    const owner = currentFan();
    const open = opened.get(saver);
    if (open && open.owner === owner) return open.assets;
    closeAssets(saver);

    async function closeIfReset() {
      // This takes in a Reset from another tab.
      await saver.save();
      if (currentFan() !== owner && opened.get(saver)?.assets === assets) closeAssets(saver);
    }

    const assets = withCrowd(createAssetCache(platform, { closeIfReset }), { dispatch, getState });
    opened.set(saver, { assets, owner, stopWatching: platform.tabs.onChange(closeIfReset) });
    return assets;
  };
