import { isStopAhead } from '@bakery/domain/route/states';
import { Banner } from '../../../components/Banner';

const TITLES = {
  rescheduled: 'The office took this stop off your route',
  failed: 'The office closed this stop as failed',
  delivered: 'Closed by the office, no proof',
};

/** Says when the office has ended a stop or sent the driver back. A proof from the door still counts. */
export function OfficeDecision({ stop }) {
  if (stop.retry && isStopAhead(stop)) {
    const { byName, note } = stop.retry;
    return <Banner icon="refresh" title={`${byName} asks you to try again`} message={note} />;
  }
  if (stop.pod || !TITLES[stop.status]) return null;
  const advice = 'If you hand the goods over, take the proof as usual. It still counts.';
  return (
    <Banner
      tone="warning"
      icon="office-building-outline"
      title={TITLES[stop.status]}
      message={[stop.closure?.note, advice].filter(Boolean).join('\n')}
    />
  );
}
