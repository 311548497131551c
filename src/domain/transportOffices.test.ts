import transportOffices from '@assets/data/transportOffices.json';

import { describeIssuingOffice } from './transportOffices';

test.each([
  ['MH12AB1234', 'Pune RTO, Maharashtra'],
  ['DL3CAB1234', 'Delhi South (Sheikh Sarai) RTO, Delhi'],
  ['DL31234', 'Delhi South (Sheikh Sarai) RTO, Delhi'],
  ['AP09AB1234', 'Hyderabad Central RTO, Telangana'],
  ['AP39AB1234', 'Statewide series, Andhra Pradesh'],
  ['KL15AB1234', 'State transport buses (Thiruvananthapuram), Kerala'],
  ['MH99AB1234', 'Maharashtra'],
  ['22BH4821AA', 'Bharat series, registered in 2022'],
  ['XX01AB1234', null],
])('%s was issued by %s', (regNo, expected) => {
  expect(describeIssuingOffice(regNo)).toBe(expected);
});

test('all 1,444 offices decode to their own name and state', () => {
  const decodedOffices = Object.entries(transportOffices.offices).filter(
    ([code, [name, state]]) => {
      const description = describeIssuingOffice(`${code}AB1234`);
      return description.startsWith(name) && description.endsWith(state);
    },
  );

  expect(decodedOffices).toHaveLength(1444);
});
