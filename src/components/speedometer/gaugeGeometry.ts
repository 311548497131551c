/** Gauges are drawn in a square view box of this size. A position on the scale is 0 to 1. */
export const VIEW_BOX_SIZE = 368;
export const VIEW_BOX = `0 0 ${VIEW_BOX_SIZE} ${VIEW_BOX_SIZE}`;
export const CENTER = VIEW_BOX_SIZE / 2;
export const ARC_RADIUS = 164;
export const ARC_WIDTH = 14;
export const SWEEP_DEGREES = 270;

/** Clockwise from the positive x axis. */
const START_DEGREES = 135;
const MIN_SCALE_MAXIMUM = 160;
/** Keeps each of the eight labels a multiple of 10. */
const SCALE_INCREMENT = 80;

export function getScaleMaximum(highestSpeed: number): number {
  return Math.max(MIN_SCALE_MAXIMUM, Math.ceil(highestSpeed / SCALE_INCREMENT) * SCALE_INCREMENT);
}

export function getPoint(position: number, radius: number): { x: number; y: number } {
  const radians = ((START_DEGREES + position * SWEEP_DEGREES) * Math.PI) / 180;
  return { x: CENTER + radius * Math.cos(radians), y: CENTER + radius * Math.sin(radians) };
}

/** The arc from `startPosition` to the end of the scale. */
export function createArcPath(startPosition: number, radius: number): string {
  const isLargeArc = (1 - startPosition) * SWEEP_DEGREES > 180;
  return `M${formatPoint(startPosition, radius)}A${radius} ${radius} 0 ${Number(isLargeArc)} 1 ${formatPoint(1, radius)}`;
}

export function createTickPath(position: number, innerRadius: number, outerRadius: number): string {
  return `M${formatPoint(position, innerRadius)}L${formatPoint(position, outerRadius)}`;
}

function formatPoint(position: number, radius: number): string {
  const { x, y } = getPoint(position, radius);
  return `${x.toFixed(2)} ${y.toFixed(2)}`;
}
