import { getModelIdOfVariant } from './catalog';

test.each([
  ['hyundai-creta--e-petrol', 'hyundai-creta'],
  ['tata-nexon--smart-plus-2', 'tata-nexon'],
])('variant %s belongs to model %s', (variantId, expectedModelId) => {
  expect(getModelIdOfVariant(variantId)).toBe(expectedModelId);
});
