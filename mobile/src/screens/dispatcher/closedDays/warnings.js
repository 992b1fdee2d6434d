// What other forms say when a delivery is put on a closed day.
import { date as dateSchema } from '@bakery/domain/schemas/fields';
import { closedRangeOn } from '@bakery/domain/time/closedDays';
import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useWatch } from 'react-hook-form';
import { Banner } from '../../../components/Banner';
import { confirm } from '../../../components/confirm';
import { closedDaysApi } from '../../../services/api';
import { getAll } from '../../../services/dispatchApi';
import { useOrganization } from '../queries/organization';
import { closedText } from './wording';

const REFRESH_EVERY = 30_000;

/** The closed days from today on, kept at hand so that saving an order waits for no further call. */
export function useClosedDays() {
  const { today } = useOrganization();
  const queryClient = useQueryClient();
  const coming = {
    queryKey: [closedDaysApi.name, 'coming', today],
    queryFn: () => getAll('/closed-days', { from: today }),
  };
  const { data = [] } = useQuery({ ...coming, refetchInterval: REFRESH_EVERY });

  return {
    rangeOn: (storeId, date) => closedRangeOn(data, storeId, date),

    /** Resolves to whether the order is to be saved. */
    async askIfClosed({ storeId, deliveryDate }) {
      const range = closedRangeOn(await queryClient.ensureQueryData(coming), storeId, deliveryDate);
      if (!range) return true;
      return confirm({
        title: 'Save an order for a closed day?',
        message: closedText(range, today),
        confirmLabel: 'Save for that date',
        cancelLabel: 'Keep editing',
      });
    },
  };
}

/** Shows while the date in the form's field `name` is closed for the store. */
export function ClosedDayBanner({ form, name, storeId }) {
  const { today } = useOrganization();
  const date = dateSchema.safeParse(useWatch({ control: form.control, name })).data;
  const range = useClosedDays().rangeOn(storeId, date);
  return range ? <Banner tone="warning" message={closedText(range, today)} /> : null;
}
