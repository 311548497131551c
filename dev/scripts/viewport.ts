import { SetupError } from './commands';

/** The size of the browser page in tests and screenshots, as `<width>x<height>`. */
export const viewportName = process.env.VIEWPORT ?? '390x844';

const match = /^(\d+)x(\d+)$/.exec(viewportName);
if (!match) throw new SetupError(`VIEWPORT must have the form 360x640, not "${viewportName}".`);

export const viewport = { width: Number(match[1]), height: Number(match[2]) };
