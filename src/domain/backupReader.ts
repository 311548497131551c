import * as z from 'zod/v3';

import {
  type Backup,
  BACKUP_FORMAT,
  BACKUP_VERSION,
  MAX_BACKUP_BYTES,
  storyMarkRowSchema,
  type UserData,
} from './backup';
import { compareTraySchema } from './compareTray';
import { expenseSchema } from './expense';
import { settingsSchema } from './settings';
import { vehicleSchema } from './vehicle';

const FORMAT_SEARCH_LENGTH = 200;

/** `rowNumber` counts from 1 within `section`. Both are null for a field outside the lists. */
export type ValueLocation = { section: string | null; rowNumber: number | null; field: string };

export type BackupProblem =
  | { kind: 'oversized' | 'empty' | 'foreign' | 'truncated' | 'newer' }
  | ({
      kind: 'invalidValue' | 'duplicateValue' | 'unknownVehicle';
      value: unknown;
    } & ValueLocation);

export class BackupError extends Error {
  readonly problem: BackupProblem;

  constructor(problem: BackupProblem) {
    super(`Backup file rejected with problem kind "${problem.kind}"`);
    this.name = 'BackupError';
    this.problem = problem;
  }
}

const markerSchema = z.object({ format: z.literal(BACKUP_FORMAT) });
const versionSchema = z.object({ version: z.number().int().positive() });
// Rows are checked one at a time, so that a large bad file is rejected at its first bad row.
const rowsSchema = z.custom<unknown[]>(Array.isArray);
const envelopeSchema = z.object({
  exportedAt: z.string().datetime(),
  vehicles: rowsSchema,
  expenses: rowsSchema,
  storyMarks: rowsSchema,
  settings: settingsSchema,
  compareTray: compareTraySchema,
});

/** Throws `BackupError` for a file that cannot be restored. An oversized file is not read. */
export async function readBackupFile(file: {
  sizeBytes: number;
  readText(): Promise<string>;
}): Promise<Backup> {
  if (file.sizeBytes > MAX_BACKUP_BYTES) throw new BackupError({ kind: 'oversized' });
  return parseBackup(await file.readText());
}

/** Throws `BackupError` with the first problem in `text`. */
export function parseBackup(text: string): Backup {
  const content = parseJson(text.trim());
  if (!markerSchema.safeParse(content).success) throw new BackupError({ kind: 'foreign' });
  if (parseValue(versionSchema, content).version > BACKUP_VERSION) {
    throw new BackupError({ kind: 'newer' });
  }

  const { exportedAt, ...envelope } = parseValue(envelopeSchema, content);
  const data = {
    ...envelope,
    vehicles: parseRows(vehicleSchema, envelope.vehicles, 'vehicles'),
    expenses: parseRows(expenseSchema, envelope.expenses, 'expenses'),
    storyMarks: parseRows(storyMarkRowSchema, envelope.storyMarks, 'storyMarks'),
  };
  checkConstraints(data);
  return { exportedAt, data };
}

function parseJson(text: string): unknown {
  if (text === '') throw new BackupError({ kind: 'empty' });
  try {
    return JSON.parse(text);
  } catch {
    const hasMarker = text.slice(0, FORMAT_SEARCH_LENGTH).includes(BACKUP_FORMAT);
    throw new BackupError({ kind: hasMarker ? 'truncated' : 'foreign' });
  }
}

function parseRows<Row>(schema: z.ZodType<Row>, rows: unknown[], section: string): Row[] {
  return rows.map((row, index) => parseValue(schema, row, section, index + 1));
}

function parseValue<Value>(
  schema: z.ZodType<Value>,
  input: unknown,
  section: string | null = null,
  rowNumber: number | null = null,
): Value {
  const result = schema.safeParse(input);
  if (result.success) return result.data;
  const path = result.error.issues[0]?.path ?? [];
  const value = path.reduce((parent, key) => Object(parent)[key], input);
  throw new BackupError({ kind: 'invalidValue', section, rowNumber, field: path.join('.'), value });
}

/** Repeats the database's constraints, so that a violation is reported before anything is asked. */
function checkConstraints({ vehicles, expenses, storyMarks }: UserData): void {
  checkUnique('vehicles', vehicles, 'id');
  checkUnique('vehicles', vehicles, 'regNo');
  checkUnique('expenses', expenses, 'id');
  checkUnique('expenses', expenses, 'challanId', 'vehicleId');
  checkUnique('storyMarks', storyMarks, 'storyId');

  const vehicleIds = new Set(vehicles.map((vehicle) => vehicle.id));
  expenses.forEach(({ vehicleId }, index) => {
    if (vehicleIds.has(vehicleId)) return;
    const location = { section: 'expenses', rowNumber: index + 1, field: 'vehicleId' };
    throw new BackupError({ kind: 'unknownVehicle', ...location, value: vehicleId });
  });
}

/** Null values may repeat, and so may values in rows whose `scopeField` differs. */
function checkUnique<Row>(
  section: string,
  rows: Row[],
  field: keyof Row & string,
  scopeField?: keyof Row,
): void {
  const keys = new Set<string>();
  rows.forEach((row, index) => {
    const value = row[field];
    if (value === null) return;
    const key = JSON.stringify([value, scopeField && row[scopeField]]);
    if (keys.has(key)) {
      throw new BackupError({
        kind: 'duplicateValue',
        section,
        rowNumber: index + 1,
        field,
        value,
      });
    }
    keys.add(key);
  });
}
