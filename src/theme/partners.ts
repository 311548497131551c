export const INSURANCE_GRADIENT = ['#1D4FD8', '#0F2C96'] as const;
