import { download } from '../system/download.web';
import { openShareSheet } from '../system/shareSheet.web';

/** @type {import('./types').PhotoExport} */
export const photoExport = {
  async save(uri, name) {
    // A link to a picture that has gone would fail without a word.
    await fetch(uri);
    download(uri, name);
    return 'downloaded';
  },

  async share(uri, name) {
    const picture = await (await fetch(uri)).blob();
    const files = [new File([picture], name, { type: picture.type })];
    if (!navigator.canShare?.({ files })) return 'unavailable';
    if (navigator.userActivation?.isActive === false) return 'needsTap';
    await openShareSheet({ files });
    return 'offered';
  },
};
