import { ActionBar } from '../../../components/ActionBar';
import { EmptyState } from '../../../components/EmptyState';
import { PROBLEMS } from '../../../components/wording';
import { Screen } from '../../../components/Screen';
import { useSecondTapGuard } from '../../../components/TapShield';
import { useIsPending } from '../../../context/queue';
import { PendingBadge } from '../../../components/PendingBadge';
import { CallOfficeButton } from './CallOfficeButton';

const ARRIVED = {
  title: 'The office has your report',
  hint: 'Your stops stay as they are. If the office moves any, you will be told.',
};
const WAITING = {
  title: 'Report saved on this phone',
  hint: 'It has not reached the office in full yet. It is sent as soon as there is a signal.',
};

/** A stranded driver must know whether help has been called. */
export function BreakdownSent({ id, onBack }) {
  useSecondTapGuard();
  const isWaiting = useIsPending(id);
  return (
    <Screen
      title={PROBLEMS.breakdown.label}
      footer={<ActionBar primary={{ label: 'Back to the route', onPress: onBack }} />}
    >
      <EmptyState icon={PROBLEMS.breakdown.icon} {...(isWaiting ? WAITING : ARRIVED)}>
        <PendingBadge id={id} />
        <CallOfficeButton />
      </EmptyState>
    </Screen>
  );
}
