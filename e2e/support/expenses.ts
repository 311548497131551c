import { expect, type Page } from '@playwright/test';

import { serializeBackup, type UserData } from '../../src/domain/backup';
import { EMPTY_COMPARE_TRAY } from '../../src/domain/compareTray';
import { DEFAULT_SETTINGS } from '../../src/domain/settings';

/** `category` is given by its label on the form. */
export interface ExpenseInput {
  amount: string;
  category?: string;
  litres?: string;
  odometer?: string;
  note?: string;
}

/** Fills the open expense form. */
export async function fillExpenseForm(page: Page, expense: ExpenseInput): Promise<void> {
  if (expense.category) {
    await page.getByRole('radio', { name: expense.category, exact: true }).click();
  }
  for (const [name, text] of Object.entries({
    Amount: expense.amount,
    Litres: expense.litres,
    Odometer: expense.odometer,
    Note: expense.note,
  })) {
    if (text) await page.getByRole('textbox', { name, exact: true }).fill(text);
  }
}

/** Adds `expense` from a screen that has an "Add expense" button, and returns to that screen. */
export async function addExpense(page: Page, expense: ExpenseInput): Promise<void> {
  await page.getByRole('button', { name: 'Add expense' }).click();
  await fillExpenseForm(page, expense);
  const saveButton = page.getByRole('button', { name: 'Save expense' });
  await saveButton.click();
  await expect(saveButton).toBeHidden();
}

export function buildBackupText(data: Partial<UserData>): string {
  const emptyData = {
    vehicles: [],
    expenses: [],
    storyMarks: [],
    settings: DEFAULT_SETTINGS,
    compareTray: EMPTY_COMPARE_TRAY,
  };
  return serializeBackup({
    exportedAt: '2027-01-09T12:42:00.000Z',
    data: { ...emptyData, ...data },
  });
}

/** Picks a file with this content on the open Backup screen. */
export async function pickBackupFile(page: Page, content: string | Buffer): Promise<void> {
  const fileChooser = page.waitForEvent('filechooser');
  await page.getByRole('button', { name: 'Restore from a backup' }).click();
  const file = { name: 'backup.json', mimeType: 'application/json', buffer: Buffer.from(content) };
  await (await fileChooser).setFiles(file);
}

/** Loads the app and replaces its data. It ends on the Backup screen. */
export async function restoreUserData(page: Page, data: Partial<UserData>): Promise<void> {
  await page.goto('/backup');
  await pickBackupFile(page, buildBackupText(data));
  await page.getByRole('button', { name: 'Replace and restore' }).click();
  await expect(page.getByText('Backup restored')).toBeVisible();
}
