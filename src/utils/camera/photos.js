import { HOUR, localDate, localTime, twoDigits } from '../dates';

/** @typedef {{id: string, mode: 'mascot' | 'talent', talent?: Pick<import('../roster').Talent, 'id' | 'name' | 'translations'>, fileName: string, takenAt: number, saved?: boolean, printSaved?: boolean}} Photo */

/** Another tab may have kept a file and still be trying to write its record. */
const GRACE = 24 * HOUR;

/** @type {(photo: Omit<Photo, 'fileName'>, extension: string) => Photo} */
export const withFileName = (photo, extension) => ({
  ...photo,
  fileName: `${photo.takenAt}-${photo.id}.${extension}`,
});

/** @param {Photo} photo "idol-fan-2027-03-01-120005.jpg" */
export function exportName({ takenAt, fileName }) {
  const time = localTime(takenAt).replace(':', '') + twoDigits(new Date(takenAt).getSeconds());
  return `idol-fan-${localDate(takenAt)}-${time}.${fileName.split('.').pop()}`;
}

/**
 * What is written on a print's margin. Photos from before 0.9 don't say which talent is in them.
 *
 * @type {(photo: Photo, mascotName: string, locale: import('../locale/types').Writing) => Record<'company' | 'when', string>}
 */
export function captionOf({ mode, talent, takenAt }, mascotName, { t, format, inLanguage }) {
  const name = mode === 'mascot' ? mascotName : talent && inLanguage(talent).name;
  const [date, time] = [format.day(localDate(takenAt)), format.time(localTime(takenAt))];
  return {
    company: name ? t('camera.print.caption', { name }) : t('camera.print.unnamed'),
    when: t('dates.withTime', { date, time }),
  };
}

/**
 * Where the photo that was at `index` is now. If it has gone, the next that is left stands in.
 *
 * @type {(photos: Photo[], before: Photo[], index: number) => number}
 */
export function placeAmong(photos, before, index) {
  const fromThere = new Set(before.slice(index).map(({ id }) => id));
  const place = photos.findIndex(({ id }) => fromThere.has(id));
  return place < 0 ? photos.length : place;
}

/** @param {string} json Saved data of any format, even if it is damaged. */
export const photoNamesIn = (json) =>
  new Set(json.split('"').filter((text) => /\.(jpg|png)$/.test(text)));

/**
 * The files that no record names, apart from those that this fan has only just taken.
 *
 * @type {(names: string[], photos: Photo[], times: {fanSince: number, now: number}) => string[]}
 */
export function strayFiles(names, photos, { fanSince, now }) {
  const recorded = new Set(photos.map(({ fileName }) => fileName));
  /** @param {number} takenAt */
  const isFresh = (takenAt) => takenAt >= Math.max(fanSince, now - GRACE) && takenAt <= now + GRACE;
  return names.filter((name) => !recorded.has(name) && !isFresh(Number(name.split('-')[0])));
}
