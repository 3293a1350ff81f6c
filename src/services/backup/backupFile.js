// A backup is a zip of a label, the saved rows just as storage holds them, and the photos.
import { strFromU8, strToU8 } from 'fflate';
import * as v from 'valibot';
import { BackupRefusal, MAX_BYTES, MAX_DATA_BYTES, MAX_FILES } from '../../utils/backup/refusal';
import { firstZipIn, listZip, unzipEntry } from '../../utils/backup/zipReader';
import { writeZip, zippedSize } from '../../utils/backup/zipWriter';
import { collect, sourceOfBytes } from '../../utils/pieces';
import { MAX_ROW_LENGTH, NewerDataError, fromRows, toRows } from '../saving/rows';
import { instant } from '../saving/values';

/** @import {ZipEntry} from '../../utils/backup/zipReader' */
/** @import {Producer, Source} from '../../utils/pieces' */
/** @import {Rows} from '../saving/rows' */
/** @import {Fan} from '../saving/schema' */

const APP = 'idol-fan-companion';
/** Of the zip's layout. The rows carry their own version. */
const LAYOUT = 1;
const LABEL = 'backup.json';
const ROW = /^data\/(\w+(?:\.\d+)?)\.json$/;

const labelSchema = v.object({
  layout: v.literal(LAYOUT),
  savedAt: instant,
  // A zip has no checksum for its names, and a lost photo must not pass for one left out.
  photos: v.array(v.string()),
});

/**
 * @typedef {object} Backup
 * @property {Fan} fan
 * @property {number} savedAt
 * @property {Map<string, {size: number, produce: Producer}>} photos Those that came with it, by
 *   file name.
 */

/** @type {(name: string, text: string) => Source & {name: string}} */
const textFile = (name, text) => ({ name, ...sourceOfBytes(strToU8(text)) });

/** @param {{size: number}[]} files */
export const sizeOf = (files) => files.reduce((total, { size }) => total + size, 0);

/**
 * @param {{rows: Rows, photos: Map<string, Source>, savedAt: number}} contents
 * @param {(share: number) => void} onProgress
 * @returns {Producer}
 * @throws If it would be too large to restore.
 */
export function packBackup({ rows, photos, savedAt }, onProgress) {
  const files = [
    textFile(
      LABEL,
      JSON.stringify({ app: APP, layout: LAYOUT, savedAt, photos: [...photos.keys()] }),
    ),
    ...Object.entries(rows).map(([row, text]) => textFile(`data/${row}.json`, text ?? '')),
  ];
  if (sizeOf(files) > MAX_DATA_BYTES) throw new BackupRefusal('too-large');
  photos.forEach((source, name) => files.push({ ...source, name: `photos/${name}` }));
  if (files.length > MAX_FILES || zippedSize(files) > MAX_BYTES) {
    throw new BackupRefusal('too-many-photos');
  }
  const total = sizeOf(files);
  let done = 0;
  return (append) => writeZip(files, append, (bytes) => onProgress((done += bytes) / total));
}

/**
 * A zip that was unpacked and packed again, as a Mac does, has it all inside a folder.
 *
 * @param {ZipEntry[]} entries
 */
function byNameInBackup(entries) {
  const named = entries.map((entry) => ({ ...entry, name: entry.name.replaceAll('\\', '/') }));
  const label = named.find(({ name }) => name === LABEL || name.endsWith(`/${LABEL}`));
  const folder = label?.name.slice(0, -LABEL.length) ?? '';
  const inside = named.filter(({ name }) => name.startsWith(folder));
  return new Map(inside.map((entry) => [entry.name.slice(folder.length), entry]));
}

/** @param {string} text */
function readLabel(text) {
  let label;
  try {
    label = Object(JSON.parse(text));
  } catch (cause) {
    throw new BackupRefusal('foreign', { cause });
  }
  if (label.app !== APP) throw new BackupRefusal('foreign');
  if (typeof label.layout === 'number' && label.layout > LAYOUT) throw new BackupRefusal('newer');
  const { success, output, issues } = v.safeParse(labelSchema, label);
  if (!success) throw new BackupRefusal('damaged', { cause: new v.ValiError(issues) });
  return output;
}

/** @type {(rows: Rows) => Fan} */
export function fanIn(rows) {
  let fan;
  try {
    fan = fromRows(rows);
  } catch (cause) {
    throw new BackupRefusal(cause instanceof NewerDataError ? 'newer' : 'damaged', { cause });
  }
  const fits = Object.values(toRows(fan, '')).every((row) => row.length <= MAX_ROW_LENGTH);
  if (!fan.profile || !fits) throw new BackupRefusal('damaged');
  return fan;
}

/** @type {(zip: Source) => Promise<Backup>} */
async function unpack(zip) {
  if (zip.size > MAX_BYTES) throw new BackupRefusal('too-large');
  const files = byNameInBackup(await listZip(zip));
  const label = files.get(LABEL);
  if (!label) throw new BackupRefusal('foreign');
  const rowFiles = [...files].flatMap(([name, entry]) => {
    const row = ROW.exec(name)?.[1];
    return row ? [{ ...entry, row }] : [];
  });
  // Several names can point at one stretch of a zip, so what is read counts too.
  const sizes = [...files.values()].map((each) => ({ size: Math.max(each.size, each.packedSize) }));
  if (sizeOf(sizes) > MAX_BYTES || sizeOf([label, ...rowFiles]) > MAX_DATA_BYTES) {
    throw new BackupRefusal('too-large');
  }

  /** @type {(entry: ZipEntry) => Producer} */
  const contentsOf = (entry) => (append) => unzipEntry(zip, entry, append);
  /** @param {ZipEntry} entry */
  const textOf = async (entry) => strFromU8(await collect(entry.size, contentsOf(entry)));

  const { savedAt, photos: listed } = readLabel(await textOf(label));
  if (listed.some((name) => !files.has(`photos/${name}`))) throw new BackupRefusal('damaged');
  /** @type {[string, string][]} */
  const rows = [];
  for (const file of rowFiles) rows.push([file.row, await textOf(file)]);
  const fan = fanIn(Object.fromEntries(rows));

  /** @type {Backup['photos']} */
  const photos = new Map();
  for (const { fileName } of fan.photos) {
    const entry = files.get(`photos/${fileName}`);
    if (entry) photos.set(fileName, { size: entry.size, produce: contentsOf(entry) });
  }
  return { fan, savedAt, photos };
}

/** @type {(file: Source) => Promise<Backup>} Reads all of it but the photos. */
export async function unpackBackup(file) {
  try {
    return await unpack(file);
  } catch (error) {
    if (Object(error).code !== 'damaged') throw error;
    // Android's picker doesn't shorten a file that is saved over, so an older one's end may remain.
    const zip = await firstZipIn(file);
    if (zip.size === file.size) throw error;
    return unpack(zip);
  }
}
