/**
 * What a painter is given: a size in pixels, and shapes from the back to the front.
 *
 * @typedef {{width: number, height: number, shapes: Shape[]}} Drawing
 * @typedef {PathShape | TextShape | PictureShape} Shape
 *
 * @typedef {object} PathShape
 * @property {string} path SVG path data. Its stroke has round ends and corners.
 * @property {string | Glow} [fill]
 * @property {string} [stroke]
 * @property {number} [thickness]
 * @property {number} [opacity]
 * @property {[number, number, number, number, number, number]} [matrix]
 *
 * @typedef {{x: number, y: number, radius: number, stops: [offset: number, colour: string, opacity: number][]}} Glow
 *
 * @typedef {{text: string, x: number, y: number, size: number, colour: string}} TextShape
 *   One line of semibold type, centred on `x`, with its baseline at `y`.
 *
 * @typedef {Box & {uri: string, clip?: string}} PictureShape
 * @typedef {{x: number, y: number, width: number, height: number}} Box
 */

/**
 * @typedef {{uri: string, width: number, height: number}} Picture
 *
 * @typedef {object} Setting What every kind of card may draw on.
 * @property {import('../../utils/locale/types').Writing} locale
 * @property {string} colour The favourite's.
 * @property {import('../../services/saving/schema').Fan['mascot']} mascot
 * @property {Picture} [picture] The card's `photoUri`, or its `talent`'s portrait if that can be had.
 *
 * @typedef {Pick<import('../../utils/roster').Talent, 'name' | 'colorHex' | 'portraitUrl' | 'birthdayMessage'>} Star
 *
 * @typedef {typeof import('./kinds')} Kinds
 * @typedef {{[K in keyof Kinds]: {kind: K} & Parameters<Kinds[K]>[0]}[keyof Kinds]} Card
 */

/**
 * `paint.js` and its twin. It rejects sooner than leave a picture out.
 *
 * @typedef {(drawing: Drawing, studio: Studio) => Promise<import('../../services/platform/camera/types').Shot>} Paint
 *
 * @typedef {object} Studio
 * @property {import('../../services/platform/types').Platform} platform
 * @property {(easel: React.ReactNode) => void} mount A phone paints only views that are mounted.
 */

export {};
