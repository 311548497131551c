import type { IconName } from '@/components/base/Icon';
import type { ExpenseCategory } from '@/domain/expense';

export const CATEGORY_ICONS: Record<ExpenseCategory, IconName> = {
  fuel: 'gas-station',
  service: 'wrench',
  repair: 'car-wrench',
  insurance: 'shield-check',
  fine: 'alert-octagon',
  parking: 'parking',
  toll: 'boom-gate',
  accessory: 'shopping',
  other: 'dots-horizontal',
};
