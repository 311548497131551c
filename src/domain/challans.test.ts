import { sortChallans, summarizeChallans } from './challans';

const challans = [
  { id: 'old', date: '2024-11-02', amount: 500, offence: 'Signal jump', status: 'pending' },
  { id: 'paid', date: '2026-12-30', amount: 700, offence: 'No parking', status: 'paid' },
  { id: 'court', date: null, amount: null, offence: 'Racing', status: 'pending', isInCourt: true },
  { id: 'new', date: '2026-12-14', amount: 1000, offence: 'Overspeeding', status: 'pending' },
];

test('pending challans come first, newest first, with undated ones last', () => {
  expect(sortChallans(challans).map(({ id }) => id)).toEqual(['new', 'old', 'court', 'paid']);
});

test('the summary covers pending challans only', () => {
  expect(summarizeChallans({ challans })).toEqual({
    pendingCount: 3,
    pendingAmount: 1500,
    hasUnknownAmount: true,
    courtCaseCount: 1,
    latestPendingDate: '2026-12-14',
  });
});

test('fines that could not be checked have no summary', () => {
  expect(summarizeChallans({ challans: [], areChallansAvailable: false })).toBeNull();
});
