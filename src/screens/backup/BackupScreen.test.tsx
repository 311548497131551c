import { buildExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import { press } from '@dev/testing/interactions';
import { readFixture } from '@dev/testing/readFixture';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen, waitFor } from '@testing-library/react-native';

import { parseBackup } from '@/domain/backupReader';
import { saveExpense } from '@/services/database/expenseRepository';
import { USER_DATABASE_NAME } from '@/services/database/openUserDatabase';
import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

const BACKUP_TEXT = readFixture('backup-v1.json');
const VEHICLE = buildVehicle({ id: 'old-car', nickname: 'Old car' });
const EXPENSE = buildExpense({ id: 'old-toll', vehicleId: 'old-car', note: 'टोल' });

beforeEach(async () => {
  await app.seed(async (database) => {
    await saveVehicle(database, VEHICLE);
    await saveExpense(database, EXPENSE);
  });
  await app.launch('backup');
  await screen.findByText(/^Your 1 vehicle and 1 expense/);
});

async function pickFile(text: string, sizeBytes = text.length) {
  app.device.files.pickFile.mockResolvedValueOnce({ sizeBytes, readText: async () => text });
  await press('Restore from a backup');
}

async function waitForSharedFile() {
  await waitFor(() => expect(app.device.files.shareFile).toHaveBeenCalledTimes(1));
  return app.device.files.shareFile.mock.calls[0]![0];
}

async function expectDataUnchanged() {
  expect(await app.querySql('SELECT id FROM vehicles UNION ALL SELECT id FROM expenses')).toEqual([
    { id: 'old-car' },
    { id: 'old-toll' },
  ]);
}

test('Save a backup shares a dated file with the user’s data', async () => {
  await press('Save a backup');

  const file = await waitForSharedFile();
  expect(file.name).toBe('pahiya-backup-2027-01-10.json');
  expect(parseBackup(file.text).data).toMatchObject({ vehicles: [VEHICLE], expenses: [EXPENSE] });
});

test('Export expenses as CSV shares a dated file with the expenses', async () => {
  await press('Export expenses as CSV');

  expect(await waitForSharedFile()).toEqual({
    name: 'pahiya-expenses-2027-01-10.csv',
    mimeType: 'text/csv',
    text: expect.stringContaining('2027-01-08,Old car,,Toll,420,,,,,,,टोल'),
  });
});

test('a failed export is reported', async () => {
  app.device.files.shareFile.mockRejectedValueOnce(new Error('No space left on device'));

  await press('Save a backup');

  expect(await screen.findByText('Couldn’t make the file')).toBeOnTheScreen();
});

test('a picked backup shows its contents, and cancelling changes nothing', async () => {
  await pickFile(BACKUP_TEXT);
  expect(await screen.findByText('Daily car, पापा की स्कूटी')).toBeOnTheScreen();
  expect(screen.getByText(/^It replaces the 1 vehicle and 1 expense/)).toBeOnTheScreen();

  await press('Cancel');

  await waitFor(() => expect(screen.queryByText('Restore this backup?')).toBeNull());
  await expectDataUnchanged();
});

test('a confirmed restore shows its vehicles and settings without a restart', async () => {
  await pickFile(BACKUP_TEXT);

  await press('Replace and restore');

  await screen.findByText('Backup restored');
  expect(await screen.findByText(/^Your 2 vehicles and 4 expenses/)).toBeOnTheScreen();
  await press('Back');
  await press('More', 'tab');
  expect(await screen.findByRole('radio', { name: 'mph' })).toBeChecked();
});

test('a restore shows its progress in place of the buttons', async () => {
  const connection = app.device.connections.get(USER_DATABASE_NAME)!;
  jest.spyOn(connection, 'withTransactionAsync').mockReturnValueOnce(new Promise(() => {}));
  await pickFile(BACKUP_TEXT);

  await press('Replace and restore');

  expect(await screen.findByRole('progressbar')).toHaveTextContent('Getting ready…');
  expect(screen.queryByRole('button', { name: 'Cancel' })).toBeNull();
});

test('a restore that fails is reported and changes nothing', async () => {
  await app.querySql(`CREATE TRIGGER failWrite BEFORE INSERT ON storyMarks
    BEGIN SELECT RAISE(ABORT, 'database or disk is full'); END`);
  await pickFile(BACKUP_TEXT);

  await press('Replace and restore');

  expect(await screen.findByText('Couldn’t restore it. Nothing was changed.')).toBeOnTheScreen();
  await expectDataUnchanged();
});

test.each([
  ['That backup is incomplete', BACKUP_TEXT.slice(0, 900), undefined],
  ['That isn’t a Pahiya backup', '{"name":"holiday"}', undefined],
  ['That file is empty', '', undefined],
  [
    'That backup needs a newer Pahiya',
    BACKUP_TEXT.replace('"version": 1', '"version": 99'),
    undefined,
  ],
  ['That file is too large', BACKUP_TEXT, 60_000_000],
  [
    'Row 2 of expenses: date “2026-02-30” is not valid. Nothing was changed.',
    BACKUP_TEXT.replace('2026-12-28', '2026-02-30'),
    undefined,
  ],
])('a bad file changes nothing and says: %s', async (expectedText, text, sizeBytes) => {
  await pickFile(text, sizeBytes);

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
  await expectDataUnchanged();
});

test('a file that cannot be read is reported', async () => {
  app.device.files.pickFile.mockRejectedValueOnce(new Error('Permission denied'));

  await press('Restore from a backup');

  expect(await screen.findByText('Couldn’t open that file')).toBeOnTheScreen();
});
