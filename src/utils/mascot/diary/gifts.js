// Which keepsake a moment leaves.
import countBy from 'lodash/countBy';
import minBy from 'lodash/minBy';
import { colourFromId } from '../../colour';
import { hash } from '../../hash';

/** @import {KeepsakeKind} from '../keepsakes' */
/** @import {Season} from '../seasons' */
/** @import {Memory, Moment} from './memory' */

/** @type {Record<Exclude<Moment, 'find'>, KeepsakeKind[]>} */
const LEFT_BY = {
  met: ['nest'],
  growth: ['eggshell'],
  season: [],
  days: ['bowTie', 'hourglass', 'musicBox', 'snowGlobe'],
  anniversary: ['flowerCrown', 'bouquet', 'present'],
  show: ['penlight', 'uchiwa', 'towel', 'ticketStub', 'silverTape'],
  win: ['charm', 'daruma'],
  birthday: ['partyHat', 'cake', 'balloon', 'present', 'bouquet'],
  series: ['glasses', 'book', 'bookmark'],
  score: ['medal', 'trophy', 'crown'],
  stories: ['teacup', 'readingLamp', 'bookmark'],
  songs: ['record', 'headphones', 'microphone'],
  photos: ['camera', 'starShades'],
};

/** @type {KeepsakeKind[]} */
const FOUND_ALL_YEAR = ['pebble', 'feather', 'marble', 'key', 'paperCrane', 'pinwheel'];

/** @type {Record<Season, KeepsakeKind[]>} */
const FOUND_IN = {
  spring: ['blossom', 'clover'],
  summer: ['strawHat', 'seashell', 'windChime'],
  autumn: ['acorn', 'mapleLeaf'],
  winter: ['scarf', 'pinecone', 'snowRabbit'],
};

/** @type {(memory: Memory, season: Season) => KeepsakeKind[]} */
function choicesFor({ moment, count }, season) {
  if (moment === 'find') return [...FOUND_IN[season], ...FOUND_ALL_YEAR];
  return moment === 'growth' && count !== 1 ? [] : LEFT_BY[moment];
}

/**
 * A list's first kind comes first, and is mostly one to wear. After it the seed picks among those that
 * the mascot has fewest of. One with no talent's tint takes its day's.
 *
 * @type {(moments: Memory[], earlier: Memory[], seed: number, season: Season) => Memory[]}
 */
export function withKeepsakes(moments, earlier, seed, season) {
  const owned = countBy(earlier, 'kind');
  return moments.map((memory) => {
    const choices = choicesFor(memory, season);
    const kind = owned[choices[0]]
      ? minBy(choices, (each) => (owned[each] ?? 0) + hash('kind', seed, memory.id, each) / 2 ** 32)
      : choices[0];
    if (!kind) return memory;
    owned[kind] = (owned[kind] ?? 0) + 1;
    const tint = memory.tint ?? colourFromId(`${hash('day', seed, memory.date ?? memory.id)}`);
    return { ...memory, kind, tint };
  });
}
