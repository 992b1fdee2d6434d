import { dayLabel } from '@bakery/domain/text/times';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useIsWide } from '../../../components/Layout';
import { contentStyle, Screen } from '../../../components/Screen';
import { BackupTrouble } from '../organization/Backups';
import { useOrganization } from '../queries/organization';
import { StaleBanner } from '../layout/QueryState';
import { OpenExceptions, ResolvedExceptions } from './ExceptionFeed';
import { FleetMap } from './FleetMap';
import { NightSummary } from './NightSummary';
import { RouteList } from './RouteList';
import { UnsentWork } from './UnsentWork';
import { useFeed } from './useFeed';
import { useFleet } from './useFleet';

const THREE_COLUMNS_FROM = 1280;

/** What is wrong comes first: exceptions, then the map and the routes, side by side if they fit. */
function Board({ feed, fleet }) {
  const wide = useIsWide();
  const hasFeedColumn = useWindowDimensions().width >= THREE_COLUMNS_FROM;
  const open = <OpenExceptions query={feed.open} first={hasFeedColumn ? 25 : 3} />;
  const resolved = <ResolvedExceptions exceptions={feed.resolved} />;
  const openCount = feed.open.data?.total;

  if (fleet.routes.length === 0)
    return <RouteList fleet={fleet} above={openCount > 0 && open} below={resolved} />;

  const summary = (
    <NightSummary night={fleet.night} openExceptions={openCount} style={wide && styles.summary} />
  );
  const map = <FleetMap fleet={fleet} style={wide ? styles.wideMap : styles.map} />;
  if (!wide) {
    const above = (
      <>
        {summary}
        {open}
      </>
    );
    return <RouteList fleet={fleet} above={above} map={map} below={resolved} />;
  }
  return (
    <>
      {summary}
      <View style={styles.columns}>
        {hasFeedColumn ? (
          <ScrollView tabIndex={0} style={styles.feed} contentContainerStyle={contentStyle()}>
            {open}
            {resolved}
          </ScrollView>
        ) : (
          <View style={styles.margin} />
        )}
        {map}
        <View style={styles.routes}>
          <RouteList fleet={fleet} {...(!hasFeedColumn && { above: open, below: resolved })} />
        </View>
      </View>
    </>
  );
}

export function DashboardScreen() {
  const { name, today } = useOrganization();
  const feed = useFeed();
  const fleet = useFleet(feed.open.data);
  const failing = [fleet.overview, feed.open, fleet.positions].find(({ error }) => error);
  return (
    <Screen title="Dashboard" subtitle={`${name} · ${dayLabel(today, today)}`} scroll={false}>
      {failing && <StaleBanner query={{ error: failing.error, data: fleet.overview.data }} />}
      <BackupTrouble brief />
      <UnsentWork />
      <Board feed={feed} fleet={fleet} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  columns: { flex: 1, flexDirection: 'row' },
  summary: { flexShrink: 0, paddingHorizontal: 12, paddingTop: 12 },
  feed: { width: '21%', flexGrow: 0, flexShrink: 0 },
  routes: { width: 410 },
  margin: { width: 12 },
  map: { height: 400 },
  wideMap: { flex: 1, marginVertical: 12 },
});
