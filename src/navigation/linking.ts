import { getStateFromPath, type LinkingOptions } from '@react-navigation/native';
import { createURL } from 'expo-linking';

import type { RootStackParamList } from './types';

/** Gives each query parameter one string: a repeated one would parse as an array, a bare one as null. */
function normalizeQuery(path: string): string {
  const [pathname = '', query] = path.split('?', 2);
  if (!query) return pathname;
  const parameters = new Map(
    query
      .split('&')
      .filter((pair) => pair.includes('='))
      .map((pair) => [pair.split('=', 1)[0], pair]),
  );
  return `${pathname}?${[...parameters.values()].join('&')}`;
}

/** A link only opens a screen: none of these looks up a plate or changes data by itself. */
export const linking: LinkingOptions<RootStackParamList> = {
  prefixes: ['pahiya://', createURL('/')],
  getStateFromPath: (path, options) => getStateFromPath(normalizeQuery(path), options),
  config: {
    // Puts Home under a linked screen, so that Back has somewhere to go.
    initialRouteName: 'Tabs',
    screens: {
      Tabs: {
        screens: { Home: '', Research: 'research', Garage: 'garage', Tools: 'tools', More: 'more' },
      },
      Lookup: 'lookup/:input?',
      VehicleDetail: 'vehicles/:vehicleId',
      VehicleForm: 'vehicle-form',
      VehicleAge: 'vehicle-age',
      ModelDetail: 'models/:modelId',
      ModelVariants: 'models/:modelId/variants',
      ModelReviews: 'models/:modelId/reviews',
      Compare: 'compare',
      Stories: 'stories',
      Story: 'stories/:storyId',
      FuelPrices: 'fuel',
      Expenses: 'expenses',
      ExpenseForm: 'expense-form',
      Mileage: 'mileage',
      Loan: { path: 'loan', parse: { onRoadPrice: Number } },
      Gst: 'gst',
      Speedometer: 'speedometer',
      Partners: 'partners',
      Backup: 'backup',
      About: 'about',
    },
  },
};
