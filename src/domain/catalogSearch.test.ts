import { buildModelDetail, modelDetails } from '@dev/stand-in/api/catalogFixtures';
import fc from 'fast-check';

import { buildSearchIndex, searchModels } from './catalogSearch';

const models = [
  buildModelDetail('Citroën', 'e-C3'),
  buildModelDetail('Hero', 'Splendor+'),
  buildModelDetail('Honda', "H'ness CB350"),
  buildModelDetail('Hyundai', 'Creta'),
  buildModelDetail('Hyundai', 'Creta N Line', { ranks: { popular: 1 } }),
  buildModelDetail('Hyundai', 'i20'),
  buildModelDetail('Mahindra', 'XUV 3XO'),
  buildModelDetail('Mahindra', 'XUV 7XO'),
  buildModelDetail('Maruti Suzuki', 'Grand Vitara'),
  buildModelDetail('Maruti Suzuki', 'Wagon R'),
  buildModelDetail('Tata', 'Avinya', { ranks: { upcoming: 1 } }),
  buildModelDetail('Tata', 'Nexon', { variants: [['Smart', 'petrol', 800_000, 118, 17]] }),
  buildModelDetail('Tata', 'Punch', { ranks: { popular: 2 } }),
];
const index = buildSearchIndex(models);

const searchNames = (query: string) => searchModels(index, query).models.map(({ name }) => name);

test.each([
  ['grand vitara', 'Grand Vitara'],
  ['  GRANDVITARA ', 'Grand Vitara'],
  ['vitara maruti', 'Grand Vitara'],
  ['marutiwagonr', 'Wagon R'],
  ['wagon-r', 'Wagon R'],
  ['xuv 3xo', 'XUV 3XO'],
  ['xuv3xo', 'XUV 3XO'],
  ['3 xo', 'XUV 3XO'],
  ['i 20', 'i20'],
  ['splendor plus', 'Splendor+'],
  ['h’ness', "H'ness CB350"],
  ['citroen ec3', 'e-C3'],
])('"%s" finds %s whatever the spacing, case and punctuation', (query, name) => {
  expect(searchNames(query)).toEqual([name]);
});

test.each([
  ['splendour', 'Splendor+'],
  ['grand vitra', 'Grand Vitara'],
  ['nexan', 'Nexon'],
  ['pucnh', 'Punch'],
  ['hundai i20', 'i20'],
  ['vagon r', 'Wagon R'],
])('"%s" finds %s despite one typing error', (query, name) => {
  expect(searchNames(query)).toEqual([name]);
});

test.each(['', '  ', '.*', 'i30', 'ferrari', 'कार'])('"%s" finds nothing', (query) => {
  expect(searchNames(query)).toEqual([]);
});

test.each([
  ['splendor 6g', 'splendor', ['Splendor+']],
  ['best new nexon 2026 price', 'nexon', ['Nexon']],
  ['xuv700', 'xuv', ['XUV 3XO', 'XUV 7XO']],
  ['maruti wagon zxi', 'maruti wagon', ['Wagon R']],
  ['wagon r', null, ['Wagon R']],
])('"%s" is reduced to %p', (query, reducedQuery, names) => {
  expect(searchModels(index, query)).toMatchObject({
    reducedQuery,
    models: names.map((name) => ({ name })),
  });
});

test.each([
  ['tata suv', ['Nexon EV', 'Avinya']],
  ['diesel SUVs', ['Creta', 'Seltos']],
  ['compact suv', ['Nexon EV']],
  ['cng', ['Swift']],
  ['electric car', ['Nexon EV']],
  ['hatch', ['Swift']],
  ['enfield cruiser', ['Classic 350']],
])('"%s" finds models by body type and fuel', (query, names) => {
  expect(searchModels(buildSearchIndex(modelDetails), query)).toMatchObject({
    reducedQuery: null,
    models: names.map((name) => ({ name })),
  });
});

describe('with a budget', () => {
  const searchVariantIds = (query: string) =>
    searchModels(buildSearchIndex(modelDetails), query).models.flatMap(({ variants }) =>
      variants.map(({ id }) => id),
    );

  test('a model keeps only its variants in the budget', () => {
    expect(searchVariantIds('seltos under 12 lakh')).toEqual(['kia-seltos--hte-petrol']);
  });

  test('one variant must satisfy the fuel and the budget', () => {
    expect(searchVariantIds('diesel suv under 18 lakh')).toEqual(['kia-seltos--htx-diesel']);
  });

  test('a fuel in the plural also narrows the variants', () => {
    expect(searchVariantIds('diesels under 18 lakh')).toEqual(['kia-seltos--htx-diesel']);
  });

  test.each(['under 9 lakh', 'best cars in my budget of 9 lakh'])(
    '"%s" searches every model',
    (query) => {
      expect(searchModels(index, query)).toMatchObject({
        reducedQuery: null,
        models: [{ name: 'Nexon' }],
      });
    },
  );
});

test('an exact name comes before a better-selling model that starts with it', () => {
  expect(searchNames('creta')).toEqual(['Creta', 'Creta N Line']);
});

test('a brand lists its best sellers first and its upcoming models last', () => {
  expect(searchNames('tata')).toEqual(['Punch', 'Nexon', 'Avinya']);
});

test('a model stays among the results at every keystroke of its name', () => {
  fc.assert(
    fc.property(fc.constantFrom(...models), fc.integer({ min: 1, max: 30 }), (model, length) => {
      expect(searchModels(index, `${model.brand} ${model.name}`.slice(0, length)).models).toContain(
        model,
      );
    }),
  );
});

test('no query lists a model twice', () => {
  fc.assert(
    fc.property(fc.string({ maxLength: 6 }), (query) => {
      const names = searchNames(query);
      expect(names).toEqual([...new Set(names)]);
    }),
  );
});
