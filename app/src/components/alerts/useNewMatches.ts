import { useApiQuery } from '../../services/api';

/** How many matches are new, whether or not they were pushed. The socket keeps it current. */
export function useNewMatches(): number {
  return useApiQuery('newMatches').data?.count ?? 0;
}
