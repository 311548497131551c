import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { fetchPartners, type Partner } from '@/services/api/partnersApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';

export function usePartnersQuery(): UseQueryResult<Partner[]> {
  const { apiClient } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.content, 'partners'],
    queryFn: () => fetchPartners(apiClient),
  });
}

/** Whether a partner of `kind`, or of any kind, is known. Offer a link to Partners only then. */
export function useHasPartner(kind?: Partner['kind']): boolean {
  const partners = usePartnersQuery().data ?? [];
  return partners.some((partner) => kind === undefined || partner.kind === kind);
}
