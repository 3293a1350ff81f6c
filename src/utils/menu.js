import { STAGES } from './mascot/growth';

/** Home's tiles, in the order that a new fan has them. Saved layouts hold these keys. */
export const FEATURES = /** @type {const} */ ([
  'mascot',
  'calendar',
  'tickets',
  'fortune',
  'stories',
  'puzzle',
  'music',
  'camera',
  'favourite',
  'settings',
]);

/** Each icon style, with the stage of the mascot that unlocks it. */
export const ICON_STYLES = /** @type {const} */ ([
  { id: 'badge', stage: 'egg' },
  { id: 'line', stage: 'egg' },
  { id: 'neon', stage: 'baby' },
  { id: 'ticket', stage: 'child' },
  { id: 'superstar', stage: 'adult' },
]);

/**
 * @typedef {(typeof FEATURES)[number]} Feature
 * @typedef {(typeof ICON_STYLES)[number]} IconStyle
 * @typedef {{featureKey: Feature, visible: boolean, iconStyleId: IconStyle['id']}} MenuItem
 */

/** @type {(style: IconStyle, stage: import('./mascot/growth').Stage) => boolean} */
export const isUnlocked = (style, stage) => STAGES.indexOf(style.stage) <= STAGES.indexOf(stage);

/** @param {string} [id] */
const iconStyleOf = (id) => ICON_STYLES.find((style) => style.id === id) ?? ICON_STYLES[0];

/** @param {Feature} feature Settings leads to Edit Menu, so the rest can always be brought back. */
export const canHide = (feature) => feature !== 'settings';

/**
 * Every feature once: the saved ones in their order, then any that an update has added.
 *
 * @param {{featureKey: string, visible: boolean, iconStyleId: string}[]} saved
 * @returns {MenuItem[]}
 */
export function menuLayout(saved) {
  const known = saved.flatMap((item) => FEATURES.filter((key) => key === item.featureKey));
  return [...new Set([...known, ...FEATURES])].map((featureKey) => {
    const item = saved.find((each) => each.featureKey === featureKey);
    return {
      featureKey,
      visible: item?.visible !== false || !canHide(featureKey),
      iconStyleId: iconStyleOf(item?.iconStyleId).id,
    };
  });
}

/** @type {<T>(items: T[], from: number, to: number) => T[]} */
export function moveItem(items, from, to) {
  const others = items.filter((_, index) => index !== from);
  return [...others.slice(0, to), items[from], ...others.slice(to)];
}
