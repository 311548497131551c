import { inferBodyType, inferVehicleType } from './bodyType';

const buildRecord = (overrides) => ({ make: null, model: null, fuel: 'petrol', ...overrides });

test.each([
  ['car', 'Maruti Suzuki', 'Swift VXI', 'hatchback'],
  ['car', 'Maruti Suzuki', 'Swift Dzire', 'sedan'],
  ['car', 'Maruti Suzuki', 'Vitara Brezza', 'compact-suv'],
  ['car', 'Mahindra', 'XUV700 AX7', 'suv'],
  ['car', 'Mahindra', 'XUV 3XO', 'compact-suv'],
  ['car', 'Toyota', 'Innova Crysta 2.4 VX', 'mpv'],
  ['car', 'Unlisted', 'Model', 'hatchback'],
  ['bike', 'Honda', 'Activa 6G', 'scooter'],
  ['bike', 'Royal Enfield', 'Himalayan', 'adventure'],
  ['bike', 'Royal Enfield', 'Classic 350', 'cruiser'],
  ['bike', 'TVS', 'Star City', 'commuter'],
  ['other', 'Tata', 'LPT 1916', 'truck'],
])('a %s named %s %s is drawn as %s', (vehicleType, make, model, expected) => {
  expect(inferBodyType(buildRecord({ vehicleType, make, model }))).toBe(expected);
});

test('an electric two-wheeler is a scooter unless its name says otherwise', () => {
  const electricBike = { vehicleType: 'bike', fuel: 'electric' };

  expect(inferBodyType(buildRecord({ ...electricBike, model: 'Indie' }))).toBe('electric-scooter');
  expect(inferBodyType(buildRecord({ ...electricBike, model: 'RV400' }))).toBe('commuter');
});

test('the class identifies a three-wheeler', () => {
  const record = buildRecord({ vehicleType: 'other', vehicleClass: 'Three wheeler (passenger)' });

  expect(inferBodyType(record)).toBe('auto-rickshaw');
});

test('the model name decides the type of a record with no class', () => {
  expect(inferVehicleType(buildRecord({ model: 'Splendor Plus' }))).toBe('bike');
});
