import fc from 'fast-check';
import { DAY } from '../dates';
import { listRounds, nextRoundAfter, saleOf, sectionOf, withTickets } from './listing';
import { findOverlaps } from './overlaps';
import { MARKS } from './round';

const NOW = Date.parse('2027-06-01T16:00:00Z');

function after(time) {
  const instant = new Date(NOW + time).toISOString();
  return { date: instant.slice(0, 10), time: instant.slice(11, 16), utcOffset: 0 };
}

/** Its steps are given in days from now. */
function sale(id, [opens, closes, results, pay], { mark, event = 'Tour', ...rest } = {}) {
  const at = (days) => (days === undefined ? undefined : after(days * DAY));
  const steps = {
    opensAt: at(opens),
    closesAt: at(closes),
    resultsAt: at(results),
    payBy: at(pay),
  };
  const round = { id, event, kind: 'lottery', ...steps };
  return { ...saleOf(round), ticket: mark && { round, marks: [mark], ...rest } };
}

test.each([
  ['coming', [1, 2, 3, 4], {}],
  ['open', [0, 2, 3, 4], {}],
  ['open', [undefined, 2], {}],
  ['open', [-5], {}],
  ['past', [-40], {}],
  ['past', [-2, 0], {}],
  ['coming', [-2, 0, 3, 4], {}],
  ['coming', [-3, -2, -1, 4], {}],
  ['past', [-4, -3, -2, 0], {}],
  ['now', [-2, 0, 3, 4], { mark: 'remind' }],
  ['coming', [-2, 0, 3, 4], { mark: 'remind', isAutomatic: true }],
  ['now', [-3, -2, -1, 4], { mark: 'won', isAutomatic: true }],
  ['past', [-2, 0], { mark: 'remind' }],
  ['coming', [1, 2], { mark: 'remind' }],
  ['now', [-1, 9], { mark: 'remind' }],
  ['open', [-1, 9], { mark: 'remind', isAutomatic: true }],
  ['now', [-1, 1], { mark: 'remind', isAutomatic: true }],
  ['past', [-1, 9], { mark: 'remind', removed: true }],
  ['open', [-1, 2, 3, 4], { mark: 'applied' }],
  ['coming', [-2, -1, 3, 4], { mark: 'applied' }],
  ['now', [-3, -2, 0, 4], { mark: 'applied' }],
  ['now', [-3, -2], { mark: 'applied' }],
  ['now', [-3, -2, -1, 4], { mark: 'won' }],
  ['now', [-3, -2, -1], { mark: 'won' }],
  ['past', [-4, -3, -2, 0], { mark: 'won' }],
  ['past', [-3, -2, -1, 4], { mark: 'paid' }],
  ['past', [-3, -2, -1, 4], { mark: 'lost' }],
])('a round is under “%s” with steps %j and %j', (section, days, ticket) => {
  expect(sectionOf(sale('a', days, ticket), NOW)).toBe(section);
});

test('an event’s rounds stay together, at the place of its soonest', () => {
  const sales = [
    sale('older', [-20, -10]),
    sale('old', [-9, -1]),
    sale('late', [-1, 9]),
    sale('other', [-1, 5], { event: '__proto__' }),
    sale('soon', [-1, 2]),
    sale('next', [3, 4]),
    sale('pay', [-9, -8, -1, 3], { mark: 'won' }),
  ];
  const ids = listRounds(sales, NOW).map((row) => row.sale.round.id);
  expect(ids).toEqual(['pay', 'soon', 'late', 'other', 'next', 'old', 'older']);
});

test('every round is listed once, and each section and event is headed once', () => {
  const days = fc.array(fc.integer({ min: -50, max: 50 }), { minLength: 1, maxLength: 4 });
  const ticket = fc.record({
    mark: fc.constantFrom(undefined, ...MARKS),
    event: fc.constantFrom('A', 'B', 'C'),
  });
  const property = fc.property(fc.array(fc.tuple(days, ticket)), (given) => {
    const sales = given.map(([steps, rest], id) =>
      sale(
        id,
        steps.sort((a, b) => a - b),
        rest,
      ),
    );
    const rows = listRounds(sales, NOW);
    expect(rows.map((row) => row.sale.round.id).sort((a, b) => a - b)).toEqual([...sales.keys()]);
    const events = new Set(rows.map((row) => row.section + row.sale.round.event));
    expect(rows.filter((row) => row.startsEvent)).toHaveLength(events.size);
    expect(rows.filter((row) => row.endsEvent)).toHaveLength(events.size);
    const sections = new Set(rows.map((row) => row.section));
    expect(rows.filter((row) => row.startsSection)).toHaveLength(sections.size);
  });
  fc.assert(property, { seed: 7 });
});

test('the next round is the same event’s soonest that the fan can still enter', () => {
  const lost = sale('lost', [-9, 1], { mark: 'lost' });
  const useless = [
    lost,
    sale('closed', [-9, -1]),
    sale('entered', [-1, 2], { mark: 'applied' }),
    sale('removed', [-1, 2], { mark: 'remind', removed: true }),
    sale('other', [-1, 2], { event: 'Festival' }),
  ];
  const next = (...more) => nextRoundAfter(lost, [...useless, ...more], NOW)?.round.id;
  expect(next()).toBeUndefined();
  expect(next(sale('later', [9, 10]), sale('sooner', [3, 20]))).toBe('sooner');
  expect(next(sale('sooner', [3, 20]), sale('open', [-1, 30]))).toBe('open');
});

describe('two wins', () => {
  const EVENING = { id: 'evening', date: '2027-07-03', time: '18:00' };
  const overlapping = (other, { mark = 'paid', now = NOW } = {}) => {
    const tickets = [
      { round: { id: 'a' }, marks: ['won'], wonShowIds: ['evening'] },
      { round: { id: 'b' }, marks: [mark], wonShowIds: [other.id] },
    ];
    return [...findOverlaps(tickets, [EVENING, other], now).keys()];
  };
  const other = (timing) => ({ id: 'other', date: '2027-07-03', ...timing });

  test.each([
    EVENING,
    other({ time: '19:00' }),
    other({}),
    other({ time: '13:00', endTime: '18:30' }),
    other({ date: '2027-07-02', time: '10:00', endDate: '2027-07-04' }),
  ])('overlap with %j', (show) => expect(overlapping(show)).toEqual(['a', 'b']));

  test.each([other({ time: '13:00' }), other({ date: '2027-07-04' })])('don’t with %j', (show) =>
    expect(overlapping(show)).toEqual([]),
  );

  test('don’t once the show is over, or if one was lost', () => {
    expect(overlapping(EVENING, { now: NOW + 60 * DAY })).toEqual([]);
    expect(overlapping(EVENING, { mark: 'lost' })).toEqual([]);
  });
});

test('a fan’s own round joins the event that they named in their own language', () => {
  const club = { ...sale('club', [-1, 2]).round, translations: { ja: { event: 'ツアー' } } };
  const own = { ...sale('own', [-1, 9], { event: 'ツアー' }).round, source: 'user' };
  const sales = withTickets([saleOf(club)], [{ round: own, marks: [] }]);
  expect(listRounds(sales.values(), NOW).map((row) => row.startsEvent)).toEqual([true, false]);
  expect(nextRoundAfter(sales.get('club'), sales.values(), NOW).round).toBe(own);
});
