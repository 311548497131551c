import type { IconName } from '@/components/base/Icon';
import type { ApiErrorKind } from '@/services/api/apiError';
import type { Tone } from '@/theme/colors';

type FailureMessage = {
  icon: IconName;
  tone: Tone;
  title: string;
  /** Shown when there is no stored result. */
  message: string;
  /** The title of the banner over a stored result. */
  bannerTitle: string;
  canRetry: boolean;
};

export const FAILURE_MESSAGES: Record<ApiErrorKind, FailureMessage> = {
  notFound: {
    icon: 'help',
    tone: 'amber',
    title: 'No record for this number',
    message: 'Check 0 and O, 1 and I, 8 and B. A new vehicle can take time to appear.',
    bannerTitle: 'No longer on record',
    canRetry: false,
  },
  offline: {
    icon: 'cloud-off-outline',
    tone: 'amber',
    title: 'You’re offline',
    message: 'Connect to the internet to check this number.',
    bannerTitle: 'You’re offline',
    canRetry: true,
  },
  rateLimited: {
    icon: 'timer-sand',
    tone: 'amber',
    title: 'Try again shortly',
    message: 'There are too many checks right now. Your number is still here when you are ready.',
    bannerTitle: 'Try again shortly',
    canRetry: true,
  },
  timeout: {
    icon: 'cloud-alert',
    tone: 'red',
    title: 'We couldn’t get an answer',
    message: 'The check took too long, and there is no saved result for this number.',
    bannerTitle: 'The check took too long',
    canRetry: true,
  },
  unavailable: {
    icon: 'cloud-alert',
    tone: 'red',
    title: 'We couldn’t get an answer',
    message: 'The records are out of reach, and there is no saved result for this number.',
    bannerTitle: 'Couldn’t refresh',
    canRetry: true,
  },
  registryNotConfigured: {
    icon: 'database-off-outline',
    tone: 'blue',
    title: 'Records aren’t available yet',
    message: 'Pahiya isn’t connected to a records provider. The official sites below can help.',
    bannerTitle: 'Records aren’t available now',
    canRetry: false,
  },
};
