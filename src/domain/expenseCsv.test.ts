import { buildExpense, buildFuelExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import fc from 'fast-check';
import { parse } from 'papaparse';

import { formatExpensesCsv } from './expenseCsv';

function readBackRows(note: string, nickname = 'Daily car') {
  const csv = formatExpensesCsv([buildExpense({ note })], [buildVehicle({ nickname })]);
  return parse<Record<string, string>>(csv, { header: true, skipEmptyLines: true }).data;
}

test('writes a byte order mark, a header and one line for each expense', () => {
  const expenses = [
    buildFuelExpense({ fuel: 'cng', quantity: 8.125, amountPaise: 125_050, odometerKm: 48_210 }),
    buildExpense({ note: 'टोल, "एक्सप्रेसवे"' }),
  ];

  expect(formatExpensesCsv(expenses, [buildVehicle({ regNo: 'MH12AB1234' })])).toBe(
    '\uFEFFDate,Vehicle,Registration number,Category,Amount (INR),Odometer (km),Fuel,Quantity,Unit,Full tank,Missed previous fill,Note\r\n' +
      '2027-01-08,Daily car,MH12AB1234,Fuel,1250.5,48210,CNG,8.125,kg,Yes,No,\r\n' +
      '2027-01-08,Daily car,MH12AB1234,Toll,420,,,,,,,"टोल, ""एक्सप्रेसवे"""\r\n',
  );
});

test.each(['=1+1', '+91 98', '-5', '@home', '=SUM(A1)\nsecond line', ' =1+1', '\t1'])(
  'keeps %j as text in a note and a nickname',
  (text) => {
    expect(readBackRows(text, text)).toMatchObject([{ Note: `'${text}`, Vehicle: `'${text}` }]);
  },
);

test('quotes a cell that has a semicolon', () => {
  expect(formatExpensesCsv([buildExpense({ note: 'a;=1' })], [])).toContain(',"a;=1"\r\n');
});

test('any note reads back as one cell', () => {
  const unit = fc.constantFrom('a', 'क', ',', ';', '"', '\n', '\r\n', ' ', '=');
  fc.assert(
    fc.property(fc.string({ unit }), (text) => {
      expect(readBackRows(`n${text}`)).toMatchObject([{ Note: `n${text}` }]);
    }),
  );
});
