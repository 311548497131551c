import * as z from 'zod';

export const MAX_COMPARED_VARIANTS = 4;

const variantIdsSchema = z.array(z.string()).max(MAX_COMPARED_VARIANTS);

/** Variant ids by segment: cars and bikes are not compared with each other. */
export const compareTraySchema = z.object({ car: variantIdsSchema, bike: variantIdsSchema });
export type CompareTray = z.infer<typeof compareTraySchema>;

export const EMPTY_COMPARE_TRAY: CompareTray = { car: [], bike: [] };
