import priceList from './fuelFeedPrices.json';
import { formatRelativeDate } from './registry/dates';

/** Plays the operator's feed: fixed figures from December 2026, served as today's sample prices. */
export function buildFuelFeed(): object {
  return { ...priceList, date: formatRelativeDate(0, 'YYYY-MM-DD') };
}
