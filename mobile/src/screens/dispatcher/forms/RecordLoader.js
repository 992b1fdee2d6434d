import { useIsFocused, useNavigation, useRoute } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { Screen } from '../../../components/Screen';
import { QueryPlaceholder, retryWhileFailing } from '../layout/QueryState';
import { recordKey } from '../queries/useRecordChanged';

/** The `id` in the address of a record that does not exist yet. */
export const NEW = 'new';

/** Shows `<Content record>` for the `id` in the address; `record` is undefined for a new one. */
export function RecordLoader({ api, title, content: Content }) {
  const { goBack } = useNavigation();
  const { id } = useRoute().params;
  const query = useQuery({
    queryKey: recordKey(api, id),
    queryFn: () => api.get(id),
    enabled: id !== NEW,
    // A form must never start from an old copy.
    gcTime: 0,
    refetchInterval: retryWhileFailing(),
    subscribed: useIsFocused(),
  });
  if (id === NEW || query.data) return <Content key={id} record={query.data} />;
  return (
    <Screen title={title} onBack={() => goBack()}>
      <QueryPlaceholder query={query} />
    </Screen>
  );
}
