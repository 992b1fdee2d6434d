import { depotOf, formatPlace } from '@bakery/domain/route/places';
import { isDraftRoute } from '@bakery/domain/route/states';
import { optimizeSchema } from '@bakery/domain/schemas/dispatch';
import { fieldErrors } from '@bakery/domain/schemas/fields';
import { parseClockTime } from '@bakery/domain/text/parsing';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { useState } from 'react';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';
import { useOrganization } from '../queries/organization';
import { useVehicles } from '../queries/routes';

/**
 * A bakery's vans leave at the same time most nights. `unticked` has the vans unticked here since a
 * date's last Optimize, as `{ date, ids, over }`, where `over` stands for that Optimize's own.
 */
const useLastPlan = create(
  persist(() => ({ startTime: '04:00', unticked: [] }), {
    name: 'last-plan',
    storage: createJSONStorage(() => AsyncStorage),
  }),
);

export const rememberStartTime = (startTime) => useLastPlan.setState({ startTime });

/** The chosen start time and depot, where they differ from the draft's. */
const lackedBy = (draft, { startTime, depot }) => ({
  ...(startTime && startTime !== draft.startTime && { startTime }),
  ...(depot && formatPlace(depot) !== formatPlace(draft.depot) && { depot }),
});

/** What the plan for `date` is made with: as chosen, else as its routes were, else as usual. */
export function usePlanSettings(date, { routes, untickedVehicleIds, fewestVans }) {
  const organization = useOrganization();
  const usual = useLastPlan();
  const [byDate, setByDate] = useState({});
  const chosen = byDate[date] ?? {};
  const over = untickedVehicleIds.join();
  const unticked = usual.unticked.find((entry) => entry.date === date && entry.over === over);
  const leftOut = unticked?.ids ?? untickedVehicleIds;

  const planned = routes.find(isDraftRoute) ?? routes[0];
  const vehicles = useVehicles()?.filter(({ active }) => active);
  const values = {
    date,
    startTime: chosen.startTime ?? (planned ?? usual).startTime,
    depot: chosen.depot ?? planned?.depot ?? depotOf(organization),
    fewestVans: chosen.fewestVans ?? fewestVans,
    vehicleIds: (vehicles ?? []).map(({ id }) => id).filter((id) => !leftOut.includes(id)),
  };
  const { data: request, error } = optimizeSchema.safeParse(values);

  return {
    values,
    vehicles,
    request,
    errors: error ? fieldErrors(error) : {},
    choose: (changes) => setByDate((all) => ({ ...all, [date]: { ...all[date], ...changes } })),
    /** With null, the vans are those of the last Optimize again. */
    untick: (ids) =>
      useLastPlan.setState(({ unticked: all }) => {
        const others = all.filter(
          (entry) => entry.date !== date && entry.date >= organization.today,
        );
        return { unticked: ids ? [...others, { date, ids, over }] : others };
      }),
    /** For `PATCH /routes/:id`, or null if the draft leaves as the settings show. */
    changesFor(draft) {
      const startTime = parseClockTime(chosen.startTime ?? '');
      const changes = lackedBy(draft, { startTime, depot: chosen.depot });
      return Object.keys(changes).length > 0 ? changes : null;
    },
  };
}
