import { buildModelDetail, modelDetails } from '@dev/stand-in/api/catalogFixtures';

import {
  describeRanking,
  groupByLaunchMonth,
  selectGroup,
  selectMostSearched,
  selectSegment,
  sortModels,
} from './catalogGroups';

const cars = selectSegment(modelDetails, 'car');
const getNames = (models: { name: string }[]) => models.map(({ name }) => name);

test.each([
  ['popular', ['Creta', 'Swift', 'Seltos', 'Nexon EV', 'City']],
  ['most_searched', ['Swift', 'Creta']],
  ['upcoming', ['Avinya', 'Vision S']],
  ['recommended', ['Swift']],
] as const)('%s is in rank order', (group, expectedNames) => {
  expect(getNames(selectGroup(cars, group))).toEqual(expectedNames);
});

test('the most searched of both segments alternate, cars first', () => {
  expect(getNames(selectMostSearched(modelDetails, 3))).toEqual(['Swift', 'Classic 350', 'Creta']);
});

test.each([
  ['popularity', ['Creta', 'Swift', 'Seltos', 'Nexon EV', 'City', 'Vision S', 'Avinya']],
  ['lowestPrice', ['Swift', 'Creta', 'Seltos', 'Nexon EV', 'City', 'Vision S', 'Avinya']],
  ['highestPrice', ['City', 'Nexon EV', 'Seltos', 'Creta', 'Swift', 'Vision S', 'Avinya']],
] as const)('%s keeps unpriced models last', (order, expectedNames) => {
  expect(getNames(sortModels(cars, order))).toEqual(expectedNames);
});

test('launch months ascend, and a missing or passed month comes last', () => {
  const models = [null, '2027-04-01', '2026-12-01', '2027-01-01', '2027-04-01'].map(
    (launchDate, index) => buildModelDetail('Tata', `Model ${index}`, { launchDate }),
  );

  const months = groupByLaunchMonth(models, '2027-01-31');

  expect(months.map(({ month, models: members }) => [month, getNames(members)])).toEqual([
    ['2027-01', ['Model 3']],
    ['2027-04', ['Model 1', 'Model 4']],
    [null, ['Model 0', 'Model 2']],
  ]);
});

test.each([
  [[false, false], 'Our editors’ order, until searches are counted'],
  [[true, false], 'Top 1 by searches in 30 days, then our editors’ order'],
  [[true, true], 'Ranked by searches on Pahiya in the last 30 days'],
])('Most searched with measured ranks %j says "%s"', (flags, expectedText) => {
  const members = flags.map((isSearchRankMeasured) =>
    buildModelDetail('Tata', 'Nexon', { isSearchRankMeasured }),
  );

  expect(describeRanking('most_searched', members)).toBe(expectedText);
});
