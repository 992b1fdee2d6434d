import {
  isStopLoaded,
  loadingOrder,
  stopsToUnload,
  unloadedQty,
} from '@bakery/domain/handling/loading';
import { isRouteReadyToStart } from '@bakery/domain/route/states';
import { shopName } from '@bakery/domain/text/shops';
import { countOf } from '@bakery/domain/text/wording';
import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { ActionBar } from '../../../components/ActionBar';
import { Banner, ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { ChipGroup } from '../../../components/Chips';
import { Column } from '../../../components/Layout';
import { LongList } from '../../../components/LongList';
import { Screen } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { AmountsDialog, useAmountsEntry } from '../goods/AmountsDialog';
import { RouteChangeBanner } from '../notices/RouteChangeBanner';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { withRoute } from '../route/shownRoute';
import { useStartRoute } from '../route/useStartRoute';
import { BESIDE_CAMERA } from '../scan/camera/Viewfinder';
import { KeyboardScanner } from '../scan/KeyboardScanner';
import { TypeCodeDialog } from '../scan/TypeCodeDialog';
import { useIsSideways } from '../scan/useIsSideways';
import { DockResult, DockScanner } from './DockScanner';
import { ProductTotals, StopLoad } from './LoadCards';
import { useLoading } from './useLoading';

const VIEWS = [
  { value: 'stops', label: 'By stop', icon: 'format-list-numbered' },
  { value: 'totals', label: 'Totals', icon: 'sigma' },
];

const HINTS = {
  stops: 'Last stop first, fragile goods on top. Tap a line if something is missing.',
  totals: 'Everything that this route needs, by product.',
};

function ShortageDialog({ stops, entry, onSave }) {
  const isEntered = ({ id }) => id === entry.lineId;
  const stop = stops.find(({ lines }) => lines.some(isEntered));
  if (!stop) return null;
  const line = stop.lines.find(isEntered);

  function saveAllMissing() {
    onSave(stop, line, line.quantity);
    entry.close();
  }

  return (
    <AmountsDialog
      line={line}
      entry={entry}
      untyped={{ shortQty: unloadedQty(stop, line) }}
      remainder="On the van"
      onSave={({ shortQty }) => onSave(stop, line, shortQty)}
    >
      <Button main icon="package-variant-remove" onPress={saveAllMissing}>
        All missing
      </Button>
    </AmountsDialog>
  );
}

const ToUnload = ({ route }) =>
  stopsToUnload(route.stops).map((stop) => (
    <Banner
      key={stop.id}
      tone="warning"
      title={`Take off the van: ${shopName(stop.store)}`}
      message="The office took this stop off your route after it was loaded."
    />
  ));

export const LoadingScreen = withRoute(function LoadingList({ deliveryRoute: route, navigation }) {
  const [view, setView] = useState('stops');
  const [hasCamera, setHasCamera] = useState(false);
  const [isTyping, setIsTyping] = useState(false);
  const entry = useAmountsEntry(route.id);
  const loading = useLoading(route.id);
  const back = () => navigation.popTo('Today');
  const start = useStartRoute(route, back);
  const stops = useMemo(() => loadingOrder(route.stops), [route.stops]);
  const progress = `${stops.filter(isStopLoaded).length} of ${countOf(stops.length, 'stop')} loaded`;
  const paused = isTyping || Boolean(entry.lineId);
  const flexDirection = useIsSideways() && hasCamera ? 'row' : 'column';

  const heading = {
    title: 'Loading list',
    subtitle: progress,
    onBack: back,
    actions: <ReportProblemButton routeId={route.id} />,
  };
  const camera = {
    label: hasCamera ? 'Show list' : 'Scan crates',
    onPress: () => setHasCamera(!hasCamera),
  };
  const footer = (
    <ActionBar
      secondary={camera}
      primary={isRouteReadyToStart(route) ? start.button : { label: 'Done', onPress: back }}
    >
      <ErrorBanner message={start.error} />
      {!hasCamera && <ErrorBanner message={loading.failure} onDismiss={loading.dismissFailure} />}
    </ActionBar>
  );
  const listHeader = (
    <Column>
      <RouteChangeBanner routeId={route.id} />
      <ToUnload route={route} />
      {!hasCamera && <ChipGroup label="Show" options={VIEWS} value={view} onChange={setView} />}
      {!hasCamera && <Text tone="muted">{HINTS[view]}</Text>}
    </Column>
  );

  return (
    <Screen scroll={false} {...(!hasCamera && heading)} footer={footer}>
      <View style={{ flex: 1, flexDirection }}>
        {hasCamera ? (
          <DockScanner
            route={route}
            loading={loading}
            progress={progress}
            paused={paused}
            onType={() => setIsTyping(true)}
            onClose={camera.onPress}
          />
        ) : (
          loading.lastScan && <DockResult route={route} loading={loading} />
        )}
        <LongList
          data={view === 'stops' || hasCamera ? stops : []}
          initialNumToRender={2}
          maxToRenderPerBatch={1}
          {...BESIDE_CAMERA}
          ListHeaderComponent={listHeader}
          ListEmptyComponent={<ProductTotals stops={stops} />}
          renderItem={({ item: stop }) => (
            <StopLoad
              stop={stop}
              onTick={loading.toggle}
              onTopUp={loading.topUp}
              onUnload={loading.unload}
              onShort={entry.open}
            />
          )}
        />
      </View>
      <KeyboardScanner paused={paused} onCode={loading.scanKeys} />
      {entry.lineId && <ShortageDialog stops={stops} entry={entry} onSave={loading.setShortage} />}
      {isTyping && <TypeCodeDialog onCode={loading.scan} onClose={() => setIsTyping(false)} />}
    </Screen>
  );
});
