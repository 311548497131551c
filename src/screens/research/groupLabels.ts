import type { Group } from '@/domain/catalogGroups';

export const GROUP_LABELS: Record<Group, string> = {
  popular: 'Popular',
  most_searched: 'Most searched',
  upcoming: 'Upcoming',
  recommended: 'Recommended',
  all: 'All',
};
