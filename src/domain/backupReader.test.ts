import { readFixture } from '@dev/testing/readFixture';
import fc from 'fast-check';

import { BACKUP_VERSION, serializeBackup } from './backup';
import { BackupError, parseBackup, readBackupFile } from './backupReader';

const BACKUP_TEXT = readFixture('backup-v1.json');

function findProblem(text: string) {
  try {
    parseBackup(text);
    return null;
  } catch (error) {
    if (error instanceof BackupError) return error.problem;
    throw error;
  }
}

test('the frozen version 1 backup opens with all its data', () => {
  const { vehicles, expenses, storyMarks, settings, compareTray } = JSON.parse(BACKUP_TEXT);

  expect(parseBackup(BACKUP_TEXT)).toMatchObject({
    exportedAt: '2027-01-10T04:10:00.000Z',
    data: { vehicles, expenses, storyMarks, settings, compareTray },
  });
});

test('every enumerated value and limit of version 1 is still accepted', () => {
  const valuesBySection: Record<string, Record<string, unknown[]>> = JSON.parse(
    readFixture('values-v1.json'),
  );
  const problems = Object.entries(valuesBySection).flatMap(([section, valuesByField]) =>
    Object.entries(valuesByField).flatMap(([field, values]) =>
      values.flatMap((value) => {
        const content = JSON.parse(BACKUP_TEXT);
        const [firstRow] = [content[section]].flat();
        firstRow[field] = value;
        return findProblem(JSON.stringify(content)) ?? [];
      }),
    ),
  );

  expect(problems).toEqual([]);
});

test('the format that this release writes is frozen as a fixture', () => {
  const text = readFixture(`backup-v${BACKUP_VERSION}.json`);

  expect(JSON.parse(serializeBackup(parseBackup(text)))).toEqual(JSON.parse(text));
});

test('a byte order mark and Windows line endings change nothing', () => {
  const text = `\uFEFF${BACKUP_TEXT.replaceAll('\n', '\r\n')}`;

  expect(parseBackup(text)).toEqual(parseBackup(BACKUP_TEXT));
});

test.each([
  [' \n', 'empty'],
  ['Date,Vehicle\r\n2027-01-08,Daily car', 'foreign'],
  ['null', 'foreign'],
  ['[]', 'foreign'],
  ['{"version":1,"vehicles":[]}', 'foreign'],
  ['{"format":"pahiya-backup","version":2,"garage":{}}', 'newer'],
  ['{"format":"pahiya-backup","version":"1"}', 'invalidValue'],
  ['{"format":"pahiya-backup","version":1}', 'invalidValue'],
])('%j is rejected as %s', (text, kind) => {
  expect(findProblem(text)).toMatchObject({ kind });
});

test('a backup cut at any point after its marker is rejected as truncated', () => {
  const text = serializeBackup(parseBackup(BACKUP_TEXT));
  fc.assert(
    fc.property(fc.integer({ min: 25, max: text.length - 1 }), (length) => {
      expect(findProblem(text.slice(0, length))).toEqual({ kind: 'truncated' });
    }),
  );
});

test.each([
  ['expenses', 3, 'date', '2026-02-30', 'invalidValue'],
  ['expenses', 1, 'amountPaise', 0, 'invalidValue'],
  ['expenses', 1, 'amountPaise', '500', 'invalidValue'],
  ['expenses', 1, 'amountPaise', 1_000_000_001, 'invalidValue'],
  ['expenses', 2, 'category', 'snacks', 'invalidValue'],
  ['vehicles', 2, 'nickname', undefined, 'invalidValue'],
  ['vehicles', 2, 'id', 'daily-car', 'duplicateValue'],
  ['vehicles', 2, 'regNo', 'GJ01RX7788', 'duplicateValue'],
  ['expenses', 2, 'id', 'expense-1', 'duplicateValue'],
  ['expenses', 2, 'challanId', 'c1', 'duplicateValue'],
  ['expenses', 4, 'vehicleId', 'truck', 'unknownVehicle'],
])('%s row %s with %s %j is rejected as %s', (section, rowNumber, field, value, kind) => {
  const content = JSON.parse(BACKUP_TEXT);
  content[section][rowNumber - 1][field] = value;

  expect(findProblem(JSON.stringify(content))).toEqual({ kind, section, rowNumber, field, value });
});

test('two vehicles may share a challan id', () => {
  const content = JSON.parse(BACKUP_TEXT);
  content.expenses[2].challanId = 'c1';

  expect(findProblem(JSON.stringify(content))).toBeNull();
});

test('a file over 50 MB is rejected without being read', async () => {
  const file = { sizeBytes: 52_428_801, readText: jest.fn() };

  await expect(readBackupFile(file)).rejects.toMatchObject({ problem: { kind: 'oversized' } });
  expect(file.readText).not.toHaveBeenCalled();
});
