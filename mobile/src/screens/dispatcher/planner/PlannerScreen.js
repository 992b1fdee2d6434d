import { dayLabel } from '@bakery/domain/text/times';
import { addDays } from '@bakery/domain/time/clock';
import { date as dateSchema } from '@bakery/domain/schemas/fields';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { Button } from '../../../components/Button';
import { useIsWide } from '../../../components/Layout';
import { PlaceMap } from '../../../components/map/PlaceMap';
import { Screen } from '../../../components/Screen';
import { ListBesideMap } from '../layout/Panes';
import { useOrganization } from '../queries/organization';
import { QueryPlaceholder, StaleBanner } from '../layout/QueryState';
import { MoveMenu } from './MoveMenu';
import { PlanActionBar } from './PlanActionBar';
import { PlanHeader } from './PlanHeader';
import { PlanList } from './PlanList';
import { RouteMenu } from './RouteMenu';
import { planRows, UNPLANNED } from './rows';
import { countToPlan, usePlan, usePlanQuery } from './usePlan';
import { usePlanActions } from './usePlanActions';
import { usePlanMap } from './usePlanMap';
import { usePlanSettings } from './usePlanSettings';

const FITS_EXPANDED = 16;

/** Which vans show their stops. A long plan starts collapsed, so that every van is in sight. */
function useExpandedVans({ routes }, routeId) {
  const [chosen, setChosen] = useState({});
  const isShort = routes.flatMap(({ stops }) => stops).length <= FITS_EXPANDED;
  const isOpen = useCallback(
    (key) => chosen[key] ?? (isShort || key === routeId || key === UNPLANNED),
    [chosen, isShort, routeId],
  );
  return { isOpen, toggle: (key) => setChosen({ ...chosen, [key]: !isOpen(key) }) };
}

function Planner({ date, routeId, onDate }) {
  const wide = useIsWide();
  const { today } = useOrganization();
  const { query, plan } = usePlan(date);
  const settings = usePlanSettings(date, plan);
  const actions = usePlanActions(date, plan, settings);
  const { isOpen, toggle } = useExpandedVans(plan, routeId);
  const [showsMap, setShowsMap] = useState(false);
  const [menuKey, setMenuKey] = useState(null);

  const rows = useMemo(() => {
    // The route that the dispatcher came to edit goes first.
    const routes = [...plan.routes].sort((a, b) => (b.id === routeId) - (a.id === routeId));
    return planRows({ ...plan, routes, isOpen });
  }, [plan, routeId, isOpen]);

  const menuRow =
    menuKey && planRows({ ...plan, isOpen: () => true }).find(({ key }) => key === menuKey);
  const Menu = menuRow?.type === 'route' ? RouteMenu : MoveMenu;
  const map = {
    ...usePlanMap(plan, settings.values, isOpen),
    onPressMarker: ({ id }) => setMenuKey(id),
  };
  const list = (
    <PlanList
      rows={rows}
      plan={plan}
      actions={actions}
      header={
        <PlanHeader
          query={query}
          plan={plan}
          settings={settings}
          actions={actions}
          onDate={onDate}
        />
      }
      onToggle={toggle}
      onMenu={setMenuKey}
    />
  );
  const narrow = showsMap ? <PlaceMap {...map} style={{ flex: 1, margin: 12 }} /> : list;

  return (
    <Screen
      title="Route Planner"
      subtitle={dayLabel(date, today)}
      scroll={false}
      footer={<PlanActionBar plan={plan} settings={settings} actions={actions} />}
      actions={
        !wide && (
          <Button
            mode="text"
            icon={showsMap ? 'format-list-numbered' : 'map-outline'}
            onPress={() => setShowsMap(!showsMap)}
          >
            {showsMap ? 'List' : 'Map'}
          </Button>
        )
      }
    >
      <StaleBanner query={query} />
      {wide ? <ListBesideMap map={map}>{list}</ListBesideMap> : narrow}
      {menuRow && <Menu row={menuRow} actions={actions} onDismiss={() => setMenuKey(null)} />}
    </Screen>
  );
}

/** Without a date it opens on today while today has orders to plan, and otherwise on tomorrow. */
export function PlannerScreen({ navigation, route: { params } }) {
  const { today } = useOrganization();
  const date = dateSchema.safeParse(params?.date).data;
  const todays = usePlanQuery(today, { enabled: !date });
  const settled = !date && !todays.isFetching && todays.data;

  useEffect(() => {
    if (settled) navigation.setParams({ date: addDays(today, countToPlan(settled) > 0 ? 0 : 1) });
  }, [navigation, settled, today]);

  if (!date) {
    return (
      <Screen title="Route Planner">
        <QueryPlaceholder query={todays} />
      </Screen>
    );
  }
  const onDate = (chosen) => navigation.setParams({ date: chosen, routeId: undefined });
  return <Planner date={date} routeId={params.routeId} onDate={onDate} />;
}
