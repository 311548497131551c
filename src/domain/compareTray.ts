import * as z from 'zod/v3';

export const MAX_COMPARED_VARIANTS = 4;

const variantIdsSchema = z.array(z.string()).max(MAX_COMPARED_VARIANTS);

/** Variant ids by segment: cars and bikes are not compared with each other. */
export const compareTraySchema = z.object({ car: variantIdsSchema, bike: variantIdsSchema });
export type CompareTray = z.infer<typeof compareTraySchema>;

export const EMPTY_COMPARE_TRAY: CompareTray = { car: [], bike: [] };

export const MIN_COMPARED_VARIANTS = 2;

/** Returns null when the tray is full. A variant that is already in it changes nothing. */
export function addToTray(variantIds: string[], variantId: string): string[] | null {
  if (variantIds.includes(variantId)) return variantIds;
  return variantIds.length < MAX_COMPARED_VARIANTS ? [...variantIds, variantId] : null;
}

/** Keeps the column's position. A `newId` that is already in the tray changes nothing. */
export function replaceInTray(variantIds: string[], oldId: string, newId: string): string[] {
  if (variantIds.includes(newId)) return variantIds;
  return variantIds.map((variantId) => (variantId === oldId ? newId : variantId));
}
