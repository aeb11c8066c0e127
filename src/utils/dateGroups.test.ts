import { groupByDate } from './dateGroups';

const THURSDAY = new Date('2027-01-14T09:00');

it.each([
  ['2027-01-15T08:00', 'today'],
  ['2027-01-14T00:00', 'today'],
  ['2027-01-13T23:59', 'yesterday'],
  ['2027-01-11T00:00', 'thisWeek'],
  ['2027-01-10T23:59', 'thisMonth'],
  ['2027-01-01T00:00', 'thisMonth'],
  ['2026-12-31T23:59', new Date('2026-12-01T00:00').getTime()],
])('puts %s in group %s on Thursday 14 January', (createdAt, expectedGroup) => {
  const [header] = groupByDate([{ createdAt }], THURSDAY);

  expect(header).toEqual({ kind: 'header', group: expectedGroup });
});

it('inserts one header before each group', () => {
  const entries = [
    '2027-01-14T08:00',
    '2027-01-14T07:00',
    '2026-12-20T07:00',
    '2026-12-02T07:00',
  ].map(createdAt => ({ createdAt }));

  const kinds = groupByDate(entries, THURSDAY).map(item => item.kind);

  expect(kinds).toEqual([
    'header',
    'entry',
    'entry',
    'header',
    'entry',
    'entry',
  ]);
});
