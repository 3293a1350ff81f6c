// Fans' saved data holds these names, so none can be renamed or removed.

/** Those that can be worn, and where. */
export const SLOTS = /** @type {const} */ ({
  partyHat: 'head',
  crown: 'head',
  headphones: 'head',
  flowerCrown: 'head',
  strawHat: 'head',
  glasses: 'face',
  starShades: 'face',
  towel: 'neck',
  medal: 'neck',
  bowTie: 'neck',
  scarf: 'neck',
  penlight: 'hand',
  uchiwa: 'hand',
  balloon: 'hand',
});

/** Those that stay on the shelf. */
const ORNAMENTS = /** @type {const} */ ([
  'nest',
  'eggshell',
  'ticketStub',
  'silverTape',
  'microphone',
  'cake',
  'present',
  'bouquet',
  'book',
  'bookmark',
  'readingLamp',
  'teacup',
  'trophy',
  'record',
  'camera',
  'charm',
  'daruma',
  'hourglass',
  'musicBox',
  'snowGlobe',
  'pebble',
  'feather',
  'marble',
  'key',
  'paperCrane',
  'pinwheel',
  'blossom',
  'clover',
  'seashell',
  'windChime',
  'acorn',
  'mapleLeaf',
  'pinecone',
  'snowRabbit',
]);

/** @typedef {keyof typeof SLOTS} Wearable */
/** @typedef {Wearable | (typeof ORNAMENTS)[number]} KeepsakeKind */
/** @typedef {{id: string, kind: Wearable, tint: string}} Worn Its id is its memory's. */

export const WEARABLES = /** @type {Wearable[]} */ (Object.keys(SLOTS));

/** @type {KeepsakeKind[]} */
export const KEEPSAKE_KINDS = [...WEARABLES, ...ORNAMENTS];

/** @type {(kind: KeepsakeKind) => kind is Wearable} */
export const isWearable = (kind) => kind in SLOTS;

/** @type {(worn: Worn[], keepsake: Worn, on: boolean) => Worn[]} It takes the place of what was in its slot. */
export const withWorn = (worn, { id, kind, tint }, on) =>
  on
    ? [...worn.filter((other) => SLOTS[other.kind] !== SLOTS[kind]), { id, kind, tint }]
    : worn.filter((other) => other.id !== id);
