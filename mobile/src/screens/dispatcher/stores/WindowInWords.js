import { timeOfDay, closingTime } from '@bakery/domain/schemas/fields';
import { useWatch } from 'react-hook-form';
import { windowInWords } from '@bakery/domain/text/times';
import { Text } from '../../../components/Text';

/** Says on which days the typed window opens and closes, which two clock times leave open. */
export function WindowInWords({ form: { control } }) {
  const [opens, closes] = useWatch({ control, name: ['windowStart', 'windowEnd'] });
  const windowStart = timeOfDay.safeParse(opens).data;
  const windowEnd = closingTime.safeParse(closes).data;
  return (
    <Text variant="detail" tone="muted" aria-live="polite">
      {windowStart && windowEnd
        ? windowInWords({ windowStart, windowEnd })
        : 'A window may run past midnight, or close at 24:00.'}
    </Text>
  );
}
