/** @typedef {'dawn' | 'day' | 'dusk' | 'night'} Daylight */

/** When dawn, day, dusk and night begin. The app knows no latitude, so these suit a middling one. */
const BEGINNINGS = {
  spring: ['05:00', '07:30', '17:00', '19:00'],
  summer: ['04:30', '07:00', '18:00', '20:00'],
  autumn: ['05:30', '07:30', '16:30', '18:30'],
  winter: ['06:00', '08:00', '16:00', '18:00'],
};

/** @type {Daylight[]} */
const IN_ORDER = ['night', 'dawn', 'day', 'dusk', 'night'];

/** @type {(time: string, season: import('./seasons').Season) => Daylight} */
export const daylightAt = (time, season) =>
  IN_ORDER[BEGINNINGS[season].filter((beginning) => beginning <= time).length];
