import { countOf } from '@bakery/domain/text/wording';
import { useState } from 'react';
import { formatDate } from '@bakery/domain/text/times';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { ChipGroup } from '../../../components/Chips';
import { Screen } from '../../../components/Screen';
import { useNow, useToday } from '../../../context/queue';
import { Notices } from '../notices/Notices';
import { NO_DELIVERIES, NoRoute } from './NoRoute';
import { hasWorkToday, isOld, leadingRoute, routeDayLabel } from '../route/routeDays';
import { RouteOverview } from './RouteOverview';

/** Old routes wait behind one button, so that they never push the next stop off the screen. */
function RoutePicker({ routes, atHand, value, onChange }) {
  const now = useNow();
  const [showsAll, setShowsAll] = useState(false);
  const hidden = showsAll ? 0 : routes.length - atHand.length;
  const sharesDate = (route) =>
    routes.some((other) => other !== route && other.date === route.date);
  const options = (showsAll ? routes : atHand).map((route) => ({
    value: route.id,
    label: sharesDate(route)
      ? `${routeDayLabel(route, now)}, ${route.startTime}, ${route.vehicle.plate}`
      : routeDayLabel(route, now),
  }));
  return (
    <>
      {options.length > 1 && (
        <ChipGroup label="Route" options={options} value={value} onChange={onChange} />
      )}
      {hidden > 0 && (
        <Button mode="text" icon="history" onPress={() => setShowsAll(true)}>
          {`Show ${countOf(hidden, 'older route')}`}
        </Button>
      )}
    </>
  );
}

export function TodayScreen() {
  const today = useToday();
  const now = useNow();
  const [chosenId, setChosenId] = useState(null);
  const { routes, date } = today;
  const route = routes.find(({ id }) => id === chosenId) ?? leadingRoute(routes, now);

  if (!route) {
    return (
      <Screen title="Today" subtitle={date && formatDate(date)}>
        <Notices routes={routes} />
        <NoRoute {...today} />
      </Screen>
    );
  }
  const atHand = routes.filter((other) => other === route || !isOld(other, now));
  return (
    <RouteOverview key={route.id} route={route}>
      <Notices routes={atHand} />
      {!hasWorkToday(atHand, now) && <Banner icon="calendar-blank-outline" title={NO_DELIVERIES} />}
      <RoutePicker routes={routes} atHand={atHand} value={route.id} onChange={setChosenId} />
    </RouteOverview>
  );
}
