import type { VehicleType } from './vehicle';

const REG_NO_PLACEHOLDER = '{regNo}';

type LinkedPartner = {
  action: string;
  url: string;
  acceptsRegNo: boolean;
  urlTemplate: string | null;
};

/** `type` is unknown for a plate that is not in the Garage. */
export type PartnerVehicle = { regNo: string; type?: VehicleType };

/** `sentRegNo` is the plate that `url` contains, if any. */
export type PartnerLink = { url: string; sentRegNo: string | null };

/** Passes the plate only to a partner that accepts it, and only a car's to a buyer of cars. */
export function buildPartnerLink(partner: LinkedPartner, vehicle?: PartnerVehicle): PartnerLink {
  const { action, url, acceptsRegNo, urlTemplate } = partner;
  const isOtherType = action === 'sell_car' && (vehicle?.type ?? 'car') !== 'car';
  if (!vehicle || !acceptsRegNo || !urlTemplate || isOtherType) return { url, sentRegNo: null };
  return {
    url: urlTemplate.replace(REG_NO_PLACEHOLDER, encodeURIComponent(vehicle.regNo)),
    sentRegNo: vehicle.regNo,
  };
}
