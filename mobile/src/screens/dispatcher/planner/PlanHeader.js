import { capacityText } from '@bakery/domain/text/loads';
import { isDraftRoute, isRouteCompleted } from '@bakery/domain/route/states';
import { countOf } from '@bakery/domain/text/wording';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { EmptyState } from '../../../components/EmptyState';
import { Column, Row } from '../../../components/Layout';
import { Sheet } from '../../../components/Sheet';
import { Text } from '../../../components/Text';
import { TARGET } from '../../../context/theme';
import { Choice } from '../forms/Choice';
import { QueryPlaceholder } from '../layout/QueryState';
import { PlanSettings } from './PlanSettings';
import { Rounds } from './Rounds';
import { draftsOf } from './usePlan';
import { driverText } from '../route/RouteFacts';

function IdleVanButton({ plan, settings: { vehicles = [], values }, actions }) {
  const [isOpen, setOpen] = useState(false);
  const isBusy = ({ id }) =>
    plan.routes.some((route) => route.vehicleId === id && !isRouteCompleted(route));
  const idle = vehicles.filter((vehicle) => !isBusy(vehicle));
  function add(vehicle) {
    setOpen(false);
    actions.addDraft(values, vehicle.id);
  }

  if (idle.length === 0) return null;
  return (
    <>
      <Button mode="text" icon="plus" onPress={() => setOpen(true)}>
        Add an idle van
      </Button>
      {isOpen && (
        <Sheet title="Start an empty route" onDismiss={() => setOpen(false)}>
          {idle.map((van) => (
            <Choice
              key={van.id}
              icon="truck-outline"
              title={van.plate}
              detail={`${driverText(van)} · ${capacityText(van)}`}
              onPress={() => add(van)}
            />
          ))}
        </Sheet>
      )}
    </>
  );
}

function NoOrders({ date }) {
  const navigation = useNavigation();
  return (
    <EmptyState
      icon="clipboard-list-outline"
      title="No open orders for this day"
      hint="Enter its orders first, or choose another day."
    >
      <Button mode="filled" onPress={() => navigation.navigate('Orders', { date })}>
        Go to orders
      </Button>
    </EmptyState>
  );
}

function Verdict({ plan: { routes, orders, skippedVehicles } }) {
  const isPublished = routes.length > 0 && !routes.some(isDraftRoute);
  const isSettled = isPublished && orders.length === 0;
  return (
    <>
      {skippedVehicles.length > 0 && !isSettled && (
        <Banner
          title={`${countOf(skippedVehicles.length, 'van')} left out`}
          message={skippedVehicles.map(({ plate, reason }) => `${plate}: ${reason}`).join('\n')}
        />
      )}
      {routes.length > 0 && orders.length > 0 && (
        <Banner
          tone="warning"
          message={`${countOf(orders.length, 'order is', 'orders are')} on no route. See Unplanned, below the vans.`}
        />
      )}
      {isPublished && (
        <Banner tone="success" message="Published. Drivers are told of any change that you make." />
      )}
    </>
  );
}

/** The start time or the depot was changed after the drafts were made. */
function OutdatedDrafts({ plan, settings, actions }) {
  const outdated = draftsOf(plan).filter(settings.changesFor);
  if (outdated.length === 0) return null;
  return (
    <Banner
      tone="warning"
      message={`${countOf(outdated.length, 'draft was', 'drafts were')} planned for another start time or depot. Publishing uses the one above.`}
    >
      <Button disabled={actions.busy} onPress={() => actions.updateDepartures(outdated)}>
        Update the times now
      </Button>
    </Banner>
  );
}

/** All that stands above the vans. */
export function PlanHeader({ query, plan, settings, actions, onDate }) {
  const { routes, orders } = plan;
  const isEmpty = routes.length + orders.length === 0;
  return (
    <Column gap={12}>
      <PlanSettings
        settings={settings}
        onDate={onDate}
        needsOptimize={draftsOf(plan).length > 0 && settings.values.fewestVans !== plan.fewestVans}
        startsCollapsed={!query.data || routes.length > 0}
      />
      {!query.data && <QueryPlaceholder query={query} />}
      {query.data && isEmpty && <NoOrders date={settings.values.date} />}
      <Verdict plan={plan} />
      <OutdatedDrafts plan={plan} settings={settings} actions={actions} />
      <Rounds plan={plan} settings={settings} actions={actions} />
      {!isEmpty && (
        <Row spread wrap style={{ minHeight: TARGET.other, marginBottom: -12 }}>
          <Text variant="section" role="heading" aria-level={2}>
            {countOf(routes.length, 'route')}
          </Text>
          <IdleVanButton plan={plan} settings={settings} actions={actions} />
        </Row>
      )}
    </Column>
  );
}
