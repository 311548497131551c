import { routes as catalogRoutes } from './api/catalog';
import { routes as fuelRoutes } from './api/fuel';
import { routes as lookupRoutes } from './api/lookup';
import { routes as partnerRoutes } from './api/partners';
import { routes as pricingRoutes } from './api/pricing';
import { routes as storyRoutes } from './api/stories';
import { buildFuelFeed } from './fuelFeed';
import { routes as registryRoutes } from './registry/routes';
import type { Route } from './route';

export const routes: Route[] = [
  ...lookupRoutes,
  ...catalogRoutes,
  ...pricingRoutes,
  ...storyRoutes,
  ...fuelRoutes,
  ...partnerRoutes,
  ...registryRoutes,
  { method: 'GET', path: '/feeds/fuel', respond: () => ({ body: buildFuelFeed() }) },
];
