import { formatPendingAmount } from '@/domain/challans';
import type { AttentionItem } from '@/domain/attention';
import { describeExpiry, DOCUMENT_LABELS } from '@/domain/validity';
import { useCurrency } from '@/hooks/useCurrency';
import type { Tone } from '@/theme/colors';
import { formatCount } from '@/utils/text';

import type { IconName } from '../base/Icon';

export type AttentionDescription = {
  tone: Tone;
  icon: IconName;
  /** A few words, for a Garage card. */
  badge: string;
  title: string;
  /** The line under the title when the vehicle has no other item. */
  detail: string;
  actionLabel: string;
};

export function useDescribeAttention(): (item: AttentionItem) => AttentionDescription {
  const { formatRupees } = useCurrency();
  return (item) => describeAttention(item, formatRupees);
}

function describeAttention(
  item: AttentionItem,
  formatRupees: (rupees: number) => string,
): AttentionDescription {
  switch (item.type) {
    case 'expired':
    case 'due': {
      const { kind, daysLeft } = item.document;
      const label = DOCUMENT_LABELS[kind];
      const timeLeft = daysLeft === 0 ? 'last day' : formatCount(daysLeft, 'day');
      const isExpired = item.type === 'expired';
      return {
        tone: isExpired ? 'red' : 'amber',
        icon: isExpired ? 'alert-circle' : 'shield-alert',
        badge: isExpired ? `${label} expired` : `${label}: ${timeLeft}`,
        title: `${label} ${isExpired ? 'has expired' : describeExpiry(item.document)}`,
        detail: isExpired ? `It ${describeExpiry(item.document)}` : 'Renew it or set a reminder',
        actionLabel: 'Renew',
      };
    }
    case 'courtCases':
    case 'fines': {
      const { pendingCount, pendingAmount, courtCaseCount } = item.summary;
      const pendingText = `${formatCount(pendingCount, 'fine')} pending`;
      const courtText = courtCaseCount > 0 && `${formatCount(courtCaseCount, 'fine')} in court`;
      const amountText = `, ${formatPendingAmount(item.summary, formatRupees)}`;
      return {
        tone: 'red',
        icon: 'alert-octagon',
        badge: courtText || pendingText,
        title: pendingAmount > 0 ? pendingText + amountText : pendingText,
        detail: courtText || 'At your last check',
        actionLabel: 'View',
      };
    }
    case 'inactiveRegistration':
      return {
        tone: 'amber',
        icon: 'file-alert',
        badge: 'RC not active',
        title: 'RC not shown as active',
        detail: 'At your last check',
        actionLabel: 'View',
      };
    case 'unknownDates': {
      const labels = item.kinds.map((kind) => DOCUMENT_LABELS[kind]);
      const title = `${labels.length > 1 ? `${labels.length} dates` : `${labels[0]} date`} unknown`;
      return {
        tone: 'neutral',
        icon: 'help-circle',
        badge: title,
        title,
        detail: labels.length > 1 ? labels.join(', ') : 'Add it to see when it’s due',
        actionLabel: labels.length > 1 ? 'Add dates' : 'Add date',
      };
    }
    case 'documentsValid':
      return {
        tone: 'green',
        icon: 'check-circle',
        badge: 'Papers valid',
        title: 'Papers are valid',
        detail: 'No recent check for fines',
        actionLabel: 'Open',
      };
    case 'allClear':
      return {
        tone: 'green',
        icon: 'check-circle',
        badge: 'All in order',
        title: 'All in order',
        detail: 'No fines at your last check',
        actionLabel: 'Open',
      };
  }
}
