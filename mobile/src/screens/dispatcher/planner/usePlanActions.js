import { countOf } from '@bakery/domain/text/wording';
import { isStopAhead } from '@bakery/domain/route/states';
import { useEffect, useState } from 'react';
import { confirm } from '../../../components/confirm';
import { useAction } from '../../../components/useAction';
import { routesApi } from '../../../services/dispatchApi';
import { messageOf } from '../../../services/http';
import { newId } from '../../../services/device';
import { goodsWarning } from '../route/moving';
import { useChange } from '../queries/routes';
import { sendMove } from './sendMove';
import { countToPlan, draftsOf } from './usePlan';
import { rememberStartTime } from './usePlanSettings';

const AS_PLANNED = { startTime: undefined, depot: undefined, fewestVans: undefined };

function confirmMove({ name, route: from }, to, ask) {
  if (from?.id === to?.id) return true;
  const notAboard = to?.startedAt && `${to.vehicle.plate} has already left without these goods.`;
  const message = [from && goodsWarning(from), notAboard].filter(Boolean).join(' ');
  if (!message) return true;
  const title = to ? `Move ${name} to ${to.vehicle.plate}?` : `Take ${name} off the route?`;
  return ask({ title, message, confirmLabel: to ? 'Move it' : 'Take it off' });
}

function confirmPublishing(routes, unplannedCount, ask) {
  const late = routes
    .flatMap(({ stops }) => stops)
    .filter((stop) => isStopAhead(stop) && stop.late);
  const doubts = [
    late.length > 0 && `${countOf(late.length, 'stop')} will be late.`,
    unplannedCount > 0 && `${countOf(unplannedCount, 'order is', 'orders are')} on no route.`,
  ];
  const message = doubts.filter(Boolean).join(' ');
  return !message || ask({ title: 'Publish anyway?', message, confirmLabel: 'Publish anyway' });
}

/** A route that is refused does not stop the others from being published. */
async function publishEach(routes) {
  const refusals = new Set();
  for (const { id } of routes)
    await routesApi.publish(id).catch((error) => refusals.add(messageOf(error)));
  if (refusals.size > 0) throw new Error([...refusals].join('\n'));
}

const confirmReplacing = () =>
  confirm({
    title: 'Replace the drafts?',
    message: 'Changes that you made to them by hand are lost. Published routes stay as they are.',
    confirmLabel: 'Optimize again',
  });

const confirmDiscarding = ({ vehicle, stops }, ask) =>
  stops.length === 0 ||
  ask({
    title: `Discard the draft for ${vehicle.plate}?`,
    message: `${countOf(stops.length, 'order becomes', 'orders become')} unplanned.`,
    confirmLabel: 'Discard it',
    tone: 'error',
  });

/** Everything that changes the plan, one change at a time. A menu passes its own way to `ask`. */
export function usePlanActions(date, plan, settings) {
  const change = useChange();
  const { run, ...state } = useAction((work) => work());
  const [search, setSearch] = useState(null);
  // Kept until the plan shows other routes, so that a second try adds no second draft.
  const [draftKey, setDraftKey] = useState(newId);
  const routeIds = plan.routes.map(({ id }) => id).join();
  useEffect(() => setDraftKey(newId()), [routeIds]);
  const action =
    (work) =>
    (...input) =>
      run(() => work(...input));

  /** Resolves to the drafts, with the start time and depot that the settings show. */
  async function withShownDeparture(drafts) {
    const updated = [];
    for (const draft of drafts) {
      const changes = settings.changesFor(draft);
      updated.push(changes ? await routesApi.change(draft.id, changes) : draft);
    }
    return updated;
  }

  return {
    ...state,
    search,
    canPublish: !settings.errors.startTime,

    optimize: action(async (request) => {
      if (draftsOf(plan).length > 0 && !(await confirmReplacing())) return;
      rememberStartTime(request.startTime);
      setSearch({ orders: countToPlan(plan), vans: request.vehicleIds.length });
      const reply = await change(routesApi.optimize(request)).finally(() => setSearch(null));
      // The plan now holds these choices, so a colleague's later ones show here too.
      settings.untick(null);
      if (reply.routes.length > 0) settings.choose(AS_PLANNED);
    }),

    move: action(async (row, target, ask = confirm) => {
      if (!row.route && !target.route) return;
      if (await confirmMove(row, target.route, ask)) await change(sendMove(row, target));
    }),

    publish: action(async (drafts, ask = confirm) => {
      const isOutdated = drafts.some(settings.changesFor);
      const routes = isOutdated ? await change(withShownDeparture(drafts)) : drafts;
      if (await confirmPublishing(routes, plan.orders.length, ask))
        await change(publishEach(routes));
    }),

    updateDepartures: action((drafts) => change(withShownDeparture(drafts))),

    addDraft: action(async ({ depot, startTime }, vehicleId) => {
      const key = `${draftKey} ${date} ${vehicleId}`;
      await change(routesApi.createDraft({ date, depot, startTime, vehicleId }, key));
    }),

    discard: action(async (route, ask) => {
      if (await confirmDiscarding(route, ask)) await change(routesApi.discardDraft(route.id));
    }),
  };
}
