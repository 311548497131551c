import { SetupError } from './commands';

/** The size of the browser page in tests and screenshots, as `<width>x<height>`. */
const viewportSize = process.env.VIEWPORT ?? '390x844';

/** The factor by which screenshots enlarge text. */
export const textScale = Number(process.env.TEXT_SCALE ?? 1);

export const viewportName = textScale === 1 ? viewportSize : `${viewportSize}-large-text`;

const match = /^(\d+)x(\d+)$/.exec(viewportSize);
if (!match) throw new SetupError(`VIEWPORT must have the form 360x640, not "${viewportSize}".`);

export const viewport = { width: Number(match[1]), height: Number(match[2]) };
