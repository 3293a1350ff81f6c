import { findListed } from './findListed';

const head = { months: ['2027-01', '2027-02', '2027-03', '2027-04'] };

/** Each month holds one entry, whose id is the month. */
async function look(ids, likely) {
  const read = [];
  const readEntries = async (_head, months) => {
    read.push(...months);
    return months.map((id) => ({ id }));
  };
  const found = await findListed({ readEntries }, head, ids, likely);
  return { found: [...found.keys()], read };
}

test('reading stops at the month that holds the last one wanted', async () => {
  const likely = [['2027-02'], ['2027-03'], ['2027-04']];
  expect(await look(['2027-03'], likely)).toEqual({
    found: ['2027-03'],
    read: ['2027-02', '2027-03'],
  });
  expect((await look([], likely)).read).toEqual([]);
});

test('one that is elsewhere, or nowhere, has each month read once', async () => {
  expect(await look(['2027-01', 'gone'], [['2027-03', '2027-03']])).toEqual({
    found: ['2027-01'],
    read: ['2027-03', '2027-01', '2027-02', '2027-04'],
  });
});
