import { BRITISH, loadLocale } from '../../../../test/support/locales';
import * as kinds from '.';

const talent = { name: 'Momo', colorHex: '#FF69B4' };
const mascot = { name: 'Mochi', seed: 271828, xp: 200, grownWith: ['night'], seasons: [] };
const YEAR = { count: 1, from: '2026-03-01', to: '2027-02-28', keepsakes: [], figures: [] };

test.each([
  ['growth', {}],
  ['score', { score: 1200, talent }],
  ['year', { ...YEAR, lookPlace: 1 }],
])('the mascot wears its keepsakes on the %s card', async (kind, card) => {
  const setting = { locale: await loadLocale(BRITISH), colour: talent.colorHex };
  const paintsOf = (worn) =>
    kinds[kind](card, { ...setting, mascot: { ...mascot, worn } }).shapes.map(({ fill }) => fill);
  expect(paintsOf([])).not.toContain('#14B88A');
  expect(paintsOf([{ kind: 'scarf', tint: '#14B88A' }])).toContain('#14B88A');
});
