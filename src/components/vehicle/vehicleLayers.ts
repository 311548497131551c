import type { BodyType } from '@/domain/vehicle';

/** The two layers of each drawing, written by `npm run generate:artwork`. */
export const VEHICLE_LAYERS: Record<BodyType, { mask: number; shading: number }> = {
  adventure: {
    mask: require('@assets/vehicles/adventure-mask.webp'),
    shading: require('@assets/vehicles/adventure-shading.webp'),
  },
  'auto-rickshaw': {
    mask: require('@assets/vehicles/auto-rickshaw-mask.webp'),
    shading: require('@assets/vehicles/auto-rickshaw-shading.webp'),
  },
  commuter: {
    mask: require('@assets/vehicles/commuter-mask.webp'),
    shading: require('@assets/vehicles/commuter-shading.webp'),
  },
  'compact-suv': {
    mask: require('@assets/vehicles/compact-suv-mask.webp'),
    shading: require('@assets/vehicles/compact-suv-shading.webp'),
  },
  coupe: {
    mask: require('@assets/vehicles/coupe-mask.webp'),
    shading: require('@assets/vehicles/coupe-shading.webp'),
  },
  cruiser: {
    mask: require('@assets/vehicles/cruiser-mask.webp'),
    shading: require('@assets/vehicles/cruiser-shading.webp'),
  },
  'electric-scooter': {
    mask: require('@assets/vehicles/electric-scooter-mask.webp'),
    shading: require('@assets/vehicles/electric-scooter-shading.webp'),
  },
  hatchback: {
    mask: require('@assets/vehicles/hatchback-mask.webp'),
    shading: require('@assets/vehicles/hatchback-shading.webp'),
  },
  mpv: {
    mask: require('@assets/vehicles/mpv-mask.webp'),
    shading: require('@assets/vehicles/mpv-shading.webp'),
  },
  naked: {
    mask: require('@assets/vehicles/naked-mask.webp'),
    shading: require('@assets/vehicles/naked-shading.webp'),
  },
  'off-roader': {
    mask: require('@assets/vehicles/off-roader-mask.webp'),
    shading: require('@assets/vehicles/off-roader-shading.webp'),
  },
  pickup: {
    mask: require('@assets/vehicles/pickup-mask.webp'),
    shading: require('@assets/vehicles/pickup-shading.webp'),
  },
  scooter: {
    mask: require('@assets/vehicles/scooter-mask.webp'),
    shading: require('@assets/vehicles/scooter-shading.webp'),
  },
  sedan: {
    mask: require('@assets/vehicles/sedan-mask.webp'),
    shading: require('@assets/vehicles/sedan-shading.webp'),
  },
  sport: {
    mask: require('@assets/vehicles/sport-mask.webp'),
    shading: require('@assets/vehicles/sport-shading.webp'),
  },
  suv: {
    mask: require('@assets/vehicles/suv-mask.webp'),
    shading: require('@assets/vehicles/suv-shading.webp'),
  },
  truck: {
    mask: require('@assets/vehicles/truck-mask.webp'),
    shading: require('@assets/vehicles/truck-shading.webp'),
  },
};
