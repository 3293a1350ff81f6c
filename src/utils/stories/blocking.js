// Who stands where on each page. A phone has room for two, however large the cast.

/** @import {Line} from './script' */

/**
 * @typedef {object} Standing
 * @property {string} id
 * @property {string} [colorHex]
 * @property {string} [portraitUrl]
 * @property {string} face As on their latest line.
 * @property {'left' | 'right'} side
 */

/**
 * A talent with a portrait enters as they speak, in place of whoever has been silent longer. A new
 * picture is a new scene, and empties the stage.
 *
 * @param {Line[]} script
 * @returns {Standing[][]} For each page, with the latest to have spoken last.
 */
export function blockingOf(script) {
  /** @type {Standing[]} */
  let standing = [];
  return script.map(({ speaker, picture }, index) => {
    if (picture !== script[index - 1]?.picture) standing = [];
    if (!speaker?.id || !speaker.face) return standing;
    const { id, colorHex, portraitUrl, face } = speaker;
    const partner = standing.filter((each) => each.id !== id).slice(-1);
    const side = partner[0]?.side === 'left' ? 'right' : 'left';
    standing = [...partner, { id, colorHex, portraitUrl, face, side }];
    return standing;
  });
}

/**
 * Those on a page, and those who wait in the wings for the page before or after it, each with the
 * faces to have ready.
 *
 * @type {(blocking: Standing[][], index: number) => (Standing & {isOn: boolean, faces: string[]})[]}
 */
export function companyAt(blocking, index) {
  const nearby = [index, index + 1, index - 1].flatMap((page) => blocking[page] ?? []);
  return [...new Set(nearby.map(({ id }) => id))].sort().map((id) => {
    const own = nearby.filter((each) => each.id === id);
    const faces = own.flatMap(({ face, portraitUrl }) => [face, portraitUrl ?? face]);
    return { ...own[0], isOn: blocking[index].includes(own[0]), faces: [...new Set(faces)] };
  });
}
