import { belongings, den, lamp, plant } from './furniture';
import { view } from './view';
import { fairyLights, shelves, sunbeam, wallAndFloor, windowFrame } from './walls';

/**
 * The room from back to front, without its mascot, keepsakes and prints.
 *
 * @param {object} setting
 * @param {import('./colours').Colours} setting.colours
 * @param {import('../../../../utils/mascot/seasons').Season} setting.season
 * @param {import('../../../../utils/mascot/daylight').Daylight} setting.daylight
 * @param {number} setting.shelved How many keepsakes are on the shelves.
 */
export const roomDrawing = ({ colours, season, daylight, shelved }) => [
  ...wallAndFloor(colours),
  sunbeam(daylight),
  ...view(season, daylight),
  ...windowFrame(colours),
  ...fairyLights(colours),
  ...shelves(colours, shelved),
  ...lamp(colours),
  ...plant(colours, season),
  ...den(colours),
  ...belongings(colours),
];
