import { buildPartnerLink } from './partnerLink';

const PARTNER = {
  action: 'check_premium',
  url: 'https://example.com/quote',
  acceptsRegNo: true,
  urlTemplate: 'https://example.com/quote?reg={regNo}&source=app',
};
const PLAIN_LINK = { url: 'https://example.com/quote', sentRegNo: null };

test('a partner that accepts the plate gets it through its template', () => {
  expect(buildPartnerLink(PARTNER, { regNo: 'MH12AB1234' })).toEqual({
    url: 'https://example.com/quote?reg=MH12AB1234&source=app',
    sentRegNo: 'MH12AB1234',
  });
});

test('the plate is URL-encoded', () => {
  expect(buildPartnerLink(PARTNER, { regNo: 'A $&#1' }).url).toBe(
    'https://example.com/quote?reg=A%20%24%26%231&source=app',
  );
});

test.each([{ acceptsRegNo: false }, { urlTemplate: null }])(
  'a partner with %p gets no plate',
  (overrides) => {
    expect(buildPartnerLink({ ...PARTNER, ...overrides }, { regNo: 'MH12AB1234' })).toEqual(
      PLAIN_LINK,
    );
  },
);

test('without a vehicle the plain address opens', () => {
  expect(buildPartnerLink(PARTNER)).toEqual(PLAIN_LINK);
});

test.each([
  ['car', 'MH12AB1234'],
  [undefined, 'MH12AB1234'],
  ['bike', null],
] as const)('selling a car with a vehicle of type %p sends %p', (type, expectedRegNo) => {
  const link = buildPartnerLink({ ...PARTNER, action: 'sell_car' }, { regNo: 'MH12AB1234', type });

  expect(link.sentRegNo).toBe(expectedRegNo);
});
