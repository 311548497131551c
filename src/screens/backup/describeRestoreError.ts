import { MAX_BACKUP_MEGABYTES } from '@/domain/backup';
import { BackupError, type BackupProblem, type ValueLocation } from '@/domain/backupReader';

const MAX_VALUE_LENGTH = 40;

type ErrorText = { title: string; message: string };

/** Says why a picked file cannot be restored. */
export function describeRestoreError(error: Error): ErrorText {
  const { title, message } =
    error instanceof BackupError
      ? describeProblem(error.problem)
      : { title: 'Couldn’t open that file', message: 'Save it to this phone and try again.' };
  return { title, message: `${message} Nothing was changed.` };
}

function describeProblem(problem: BackupProblem): ErrorText {
  switch (problem.kind) {
    case 'oversized':
      return {
        title: 'That file is too large',
        message: `A backup can be up to ${MAX_BACKUP_MEGABYTES} MB.`,
      };
    case 'empty':
      return { title: 'That file is empty', message: 'Download or copy the backup again.' };
    case 'foreign':
      return {
        title: 'That isn’t a Pahiya backup',
        message: 'Pick the file whose name starts with “pahiya-backup”.',
      };
    case 'truncated':
      return {
        title: 'That backup is incomplete',
        message: 'It was cut short or damaged. Download or copy it again.',
      };
    case 'newer':
      return {
        title: 'That backup needs a newer Pahiya',
        message: 'Update the app, then restore it.',
      };
    case 'invalidValue':
      return describeValue(problem, 'is not valid');
    case 'duplicateValue':
      return describeValue(problem, 'appears twice');
    case 'unknownVehicle':
      return describeValue(problem, 'is not a vehicle in this backup');
  }
}

function describeValue(problem: ValueLocation & { value: unknown }, fault: string): ErrorText {
  const { section, rowNumber, field, value } = problem;
  const row = section === null ? '' : `Row ${rowNumber} of ${section}: `;
  const description = value === undefined ? 'is missing' : `“${quoteValue(value)}” ${fault}`;
  return {
    title: 'That backup is damaged',
    message: `${row}${field || 'the entry'} ${description}.`,
  };
}

function quoteValue(value: unknown): string {
  const text = typeof value === 'object' && value !== null ? '…' : String(value);
  return text.length > MAX_VALUE_LENGTH ? `${text.slice(0, MAX_VALUE_LENGTH)}…` : text;
}
