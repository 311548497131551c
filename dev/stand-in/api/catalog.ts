import type { ComparedVariant, Model, ModelDetail } from '@/services/api/catalogApi';

import { buildErrorResponse, type Route } from '../route';
import { modelDetails } from './catalogFixtures';

export function toListedModel({ keyFeatures, offers, reviews, ...model }: ModelDetail): Model {
  const variants = model.variants.map(({ id, name, fuel, transmission, exShowroom }) => ({
    id,
    name,
    fuel,
    transmission,
    exShowroom,
  }));
  return { ...model, variants };
}

export const listedModels: Model[] = modelDetails.map(toListedModel);

export const comparedVariants: ComparedVariant[] = modelDetails.flatMap((detail) => {
  const { id, segment, brand, name, bodyType, imageUrls, brandUrl, testDriveUrl } = detail;
  const model = { id, segment, brand, name, bodyType, imageUrls, brandUrl, testDriveUrl };
  return detail.variants.map((variant) => ({ ...variant, model }));
});

export const routes: Route[] = [
  { method: 'GET', path: '/models', respond: () => ({ body: listedModels }) },
  {
    method: 'GET',
    path: '/models/{id}',
    respond: ({ params }) => {
      const body = modelDetails.find((model) => model.id === params.id);
      return body ? { body } : buildErrorResponse(404);
    },
  },
  { method: 'POST', path: '/models/{id}/searches', respond: () => ({ status: 204 }) },
  {
    method: 'GET',
    path: '/variants',
    respond: ({ query }) => ({
      body: (query.get('ids') ?? '')
        .split(',')
        .flatMap((variantId) => comparedVariants.filter((variant) => variant.id === variantId)),
    }),
  },
];
