import { countOf } from '@bakery/domain/text/wording';
import { useEffect, useState } from 'react';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { ProgressBar } from '../../../components/ProgressBar';
import { Text } from '../../../components/Text';
import { countToPlan, draftsOf } from './usePlan';

const TICK_SECONDS = 0.1;

/** The server reports no progress, so the bar slows as it fills, at a pace set by the job's size. */
function SearchProgress({ orders, vans }) {
  const [seconds, setSeconds] = useState(0);
  useEffect(() => {
    const timer = setInterval(() => setSeconds((past) => past + TICK_SECONDS), TICK_SECONDS * 1000);
    return () => clearInterval(timer);
  }, []);
  const pace = Math.min(5, 0.5 + orders / 150);
  return (
    <>
      <Text role="status">{`Planning ${countOf(orders, 'order')} on ${countOf(vans, 'van')}…`}</Text>
      <ProgressBar label="Optimizing" fraction={1 - Math.exp(-seconds / pace)} />
    </>
  );
}

/** Optimize leads until there are drafts, and then Publish. */
export function PlanActionBar({ plan, settings: { request }, actions }) {
  const { busy, search, error } = actions;
  const drafts = draftsOf(plan);
  const optimize = countToPlan(plan) > 0 && {
    label: 'Optimize',
    busy: Boolean(search),
    disabled: !request || (busy && !search),
    onPress: () => actions.optimize(request),
  };
  const publish = drafts.length > 0 && {
    label: `Publish ${countOf(drafts.length, 'route')}`,
    disabled: busy || !actions.canPublish,
    onPress: () => actions.publish(drafts),
  };
  if (!optimize && !error) return null;
  return (
    <ActionBar primary={publish || optimize} secondary={publish && optimize}>
      <ErrorBanner message={error} onDismiss={actions.dismiss} />
      {search && <SearchProgress {...search} />}
    </ActionBar>
  );
}
