/**
 * The frame runs from -1 to 1 with y up and z towards the viewer. Angles are in radians.
 *
 * @typedef {[x: number, y: number, z: number]} Vector
 * @typedef {[spineX: number, spineY: number, edgeX: number, edgeY: number]} Rib
 * @typedef {Rib[]} Form A flat shape as ribs from its spine to its edge, anticlockwise.
 *
 * @typedef {(x: number, y: number) => number} Depth The z of each point of a form.
 *
 * @typedef {object} Joint
 * @property {'ears' | 'arms' | 'tail' | 'crest' | 'wings'} name
 * @property {number} side 1 turns anticlockwise and -1 clockwise, so that a pair moves as one.
 * @property {number} x
 * @property {number} y
 * @property {[x: number, y: number]} [grip] From the joint to the paw, for a thing that is held.
 *
 * @typedef {[centre: Vector, axis: Vector, radius: number]} Circle
 *
 * @typedef {object} Puff A form stuffed like a cushion: an ear, a paw, a wing.
 * @property {Form} form
 * @property {string} colour
 * @property {number} order The flat drawing paints a higher one later.
 * @property {Depth} depth Where its middle lies.
 * @property {number} [plump] Its thickness as a share of its width. Without one it is a thin badge.
 * @property {boolean} [unseen] It is hidden from the front, so the flat drawing leaves it out.
 * @property {string} [lining] The colour of its middle.
 * @property {Joint} [joint]
 * @property {boolean} [plain] It has no outline.
 * @property {Form} [hole] Cut from the flat drawing. It runs clockwise.
 * @property {() => Circle[]} [circles] The mesh joins these up instead of stuffing the form.
 * @property {import('./worn/slots').Slot} [slot] Where it is worn, if it is part of a keepsake.
 *
 * @typedef {object} Mark A form painted on a ball, measured in radians of its surface.
 * @property {Form} form
 * @property {string} colour
 * @property {[longitude: number, latitude: number]} at
 * @property {number} layer From 1. A higher layer covers a lower one.
 *
 * @typedef {object} Ball A head or a body.
 * @property {Vector} centre
 * @property {Vector} radii
 * @property {number} taper How much narrower the top is than the middle.
 * @property {string} colour
 * @property {number} jaw How far its underside juts forward.
 * @property {number} order As a puff's.
 * @property {Mark[]} marks
 * @property {Mark[]} backMarks Those that the flat drawing leaves out.
 *
 * @typedef {'open' | 'pleading' | 'downcast' | 'shut' | 'smiling' | 'winking'} Eyes
 * @typedef {'resting' | 'laughing' | 'drooling' | 'frowning'} Mouth
 * @typedef {'pat' | 'feed' | 'decline' | 'grow'} ReactionKind
 */

export {};
