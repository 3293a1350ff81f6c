// From the Unicode CLDR. Hermes can't be asked for either, and the phones' library gives only the region.

const WEEKS_FROM = {
  0: 'AG AS BD BR BS BT BW BZ CA CO DM DO ET GT GU HK HN ID IL IN IS JM JP KE KH KR LA MH MM MO MT MX MZ NI NP PA PE PH PK PR PT PY SA SG SV TH TT TW UM US VE VI WS YE ZA ZW',
  5: 'MV',
  6: 'AF BH DJ DZ EG IQ IR JO KW LY OM QA SD SY',
};

const MONTH_FIRST = 'AS CA CN GU HU JP KR MH MP PH PR TW UM US VI';

/** 419 is Latin America. */
const TWELVE_HOURS =
  '419 AE AG AL AR AS AU BB BD BH BM BN BO BS BT CA CL CO CR CU CY DJ DM DO DZ EC EG EH ER ET FJ FM GD GH GM GR GT GU GY HK HN IN IQ JM JO KH KI KN KP KR KW KY LB LC LR LS LY MH MO MP MR MW MX MY NA NI NZ OM PA PE PG PH PK PR PS PW PY QA SA SB SD SG SL SO SS SV SY SZ TC TD TN TO TT TW UM US UY VC VE VG VI VU WS YE ZM';

/** Where most people have summer in January. */
const SOUTHERN =
  'AO AR AU BO BR BW CL FJ LS MG MU MW MZ NA NC NZ PE PF PY RE SZ TO UY VU WS ZA ZM ZW';

/** @type {(list: string, region: string) => boolean} */
const has = (list, region) => list.split(' ').includes(region);

/**
 * @param {string} region
 * @returns {number} 0 for Sunday.
 */
export const weekStartIn = (region) =>
  Number(Object.entries(WEEKS_FROM).find(([, list]) => has(list, region))?.[0] ?? 1);

/** @param {string} region */
export const writesMonthFirst = (region) => has(MONTH_FIRST, region);

/** @type {(language: string | undefined, region: string) => boolean} */
export const writes12Hours = (language, region) =>
  has(TWELVE_HOURS, region) && !(language === 'fr' && region === 'CA');

/** @param {string} region */
export const isSouthern = (region) => has(SOUTHERN, region);
