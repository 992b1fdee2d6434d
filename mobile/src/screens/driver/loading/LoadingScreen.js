import { isRouteReadyToStart } from '@bakery/domain/route/states';
import { countOf } from '@bakery/domain/text/wording';
import { loadingOrder, shortagesOf, withShortage } from '@bakery/domain/goods/loading';
import { useMemo, useState } from 'react';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { ChipGroup } from '../../../components/Chips';
import { Column } from '../../../components/Layout';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { AmountsDialog, useAmountsEntry } from '../goods/AmountsDialog';
import { LongList } from '../../../components/LongList';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { useStoredForm } from '../../../context/useStoredForm';
import { useStartRoute } from '../route/useStartRoute';
import { withRoute } from '../route/shownRoute';
import { ProductTotals, StopLoad } from './LoadCards';
import { useLoading } from './useShortages';

const VIEWS = [
  { value: 'stops', label: 'By stop', icon: 'format-list-numbered' },
  { value: 'totals', label: 'Totals', icon: 'sigma' },
];

const HINTS = {
  stops: 'Last stop first, fragile goods on top. Tap a line if something is missing.',
  totals: 'Everything that this route needs, by product.',
};

function ShortageDialog({ stops, entry, loading }) {
  const isEntered = ({ id }) => id === entry.lineId;
  const stop = stops.find(({ lines }) => lines.some(isEntered));
  if (!stop) return null;
  const line = stop.lines.find(isEntered);
  return (
    <AmountsDialog
      line={line}
      entry={entry}
      untyped={{ shortQty: shortagesOf(stop, loading.answers)[line.id] ?? '0' }}
      remainder="On the van"
      onSave={({ shortQty }) =>
        loading.edit((answers) => withShortage(answers, stop, line, shortQty))
      }
    />
  );
}

export const LoadingScreen = withRoute(function LoadingList({ deliveryRoute: route, navigation }) {
  const [view, setView] = useState('stops');
  const entry = useAmountsEntry(route.id);
  const ticks = useStoredForm(`loaded:${route.id}`, {});
  const loading = useLoading(route.id);
  const back = () => navigation.popTo('Today');
  const start = useStartRoute(route, back);
  const stops = useMemo(() => loadingOrder(route.stops), [route.stops]);
  const loaded = stops.filter((stop) => ticks.answers[stop.id]).length;

  return (
    <Screen
      scroll={false}
      title="Loading list"
      subtitle={`${loaded} of ${countOf(stops.length, 'stop')} loaded`}
      onBack={back}
      actions={<ReportProblemButton routeId={route.id} />}
      footer={
        <ActionBar
          primary={isRouteReadyToStart(route) ? start.button : { label: 'Done', onPress: back }}
        >
          <ErrorBanner message={start.error ?? loading.failure ?? ticks.failure} />
        </ActionBar>
      }
    >
      <LongList
        data={view === 'stops' ? stops : []}
        initialNumToRender={2}
        maxToRenderPerBatch={1}
        ListHeaderComponent={
          <Column>
            <ChipGroup label="Show" options={VIEWS} value={view} onChange={setView} />
            <Text tone="muted">{HINTS[view]}</Text>
          </Column>
        }
        ListEmptyComponent={<ProductTotals stops={stops} loading={loading.answers} />}
        renderItem={({ item: stop }) => (
          <StopLoad
            stop={stop}
            isLoaded={Boolean(ticks.answers[stop.id])}
            loading={loading.answers}
            onTick={ticks.edit}
            onShort={entry.open}
          />
        )}
      />
      {entry.lineId && <ShortageDialog stops={stops} entry={entry} loading={loading} />}
    </Screen>
  );
});
