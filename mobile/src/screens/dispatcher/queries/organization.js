import { useQuery } from '@tanstack/react-query';
import { Button } from '../../../components/Button';
import { Screen } from '../../../components/Screen';
import { signOut } from '../../../context/session';
import { organizationApi } from '../../../services/api';
import { QueryPlaceholder, retryWhileFailing } from '../layout/QueryState';

export const ORGANIZATION_QUERY = { queryKey: ['organization'], queryFn: organizationApi.get };

/** The organization with its `today` and `utcOffsets`. Always loaded below OrganizationGate. */
export const useOrganization = () => useQuery({ ...ORGANIZATION_QUERY, staleTime: Infinity }).data;

/** Shows its children once the organization is known, and keeps `today` right past midnight. */
export function OrganizationGate({ children }) {
  const query = useQuery({ ...ORGANIZATION_QUERY, refetchInterval: retryWhileFailing(60_000) });
  if (query.data) return children;
  return (
    <Screen>
      <QueryPlaceholder query={query}>
        <Button onPress={signOut}>Sign out</Button>
      </QueryPlaceholder>
    </Screen>
  );
}
