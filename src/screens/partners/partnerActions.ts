import type { IconName } from '@/components/base/Icon';
import { buildPartnerLink, type PartnerLink, type PartnerVehicle } from '@/domain/partnerLink';
import { formatRegistrationNumber } from '@/domain/registration';
import type { Partner } from '@/services/api/partnersApi';

/** In display order. */
const ACTION_APPEARANCES: Record<Partner['action'], { title: string; icon: IconName }> = {
  check_premium: { title: 'Check premium', icon: 'calculator-variant-outline' },
  buy_or_renew: { title: 'Buy or renew', icon: 'autorenew' },
  policy_documents: { title: 'Documents', icon: 'file-document-outline' },
  claim: { title: 'Claim', icon: 'hand-heart-outline' },
  sell_car: { title: 'Sell your car', icon: 'arrow-top-right' },
  buy_used_car: { title: 'Buy used', icon: 'arrow-top-right' },
  car_accessories: { title: 'For cars', icon: 'car-seat' },
  bike_accessories: { title: 'For bikes', icon: 'racing-helmet' },
};

export type PartnerAction = PartnerLink & {
  partner: Partner;
  title: string;
  icon: IconName;
  accessibilityLabel: string;
};

/** The actions that have a partner, in display order. An action unknown to this version is skipped. */
export function buildPartnerActions(
  partners: Partner[],
  vehicle: PartnerVehicle | undefined,
): PartnerAction[] {
  return Object.entries(ACTION_APPEARANCES).flatMap(([action, { title, icon }]) => {
    const partner = partners.find((candidate) => candidate.action === action);
    if (!partner) return [];
    const link = buildPartnerLink(partner, vehicle);
    const disclosure = link.sentRegNo ? `, sends ${formatRegistrationNumber(link.sentRegNo)}` : '';
    const accessibilityLabel = `${title}, ${partner.name}, affiliate link${disclosure}`;
    return { ...link, partner, title, icon, accessibilityLabel };
  });
}
