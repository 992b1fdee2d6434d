import { dayLabel } from '@bakery/domain/text/times';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useIsWide } from '../../../components/Layout';
import { contentStyle, Screen } from '../../../components/Screen';
import { BackupTrouble } from '../organization/Backups';
import { useOrganization } from '../queries/organization';
import { StaleBanner } from '../layout/QueryState';
import { OpenExceptions, ResolvedExceptions } from './ExceptionFeed';
import { FleetMap } from './FleetMap';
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

  if (fleet.routes.length === 0)
    return <RouteList fleet={fleet} above={feed.open.data?.total > 0 && open} below={resolved} />;

  const map = <FleetMap fleet={fleet} style={wide ? styles.wideMap : styles.map} />;
  if (!wide) {
    const above = (
      <>
        {open}
        {map}
      </>
    );
    return <RouteList fleet={fleet} above={above} below={resolved} />;
  }
  return (
    <View style={styles.columns}>
      <View style={styles.column}>
        {hasFeedColumn ? (
          <ScrollView tabIndex={0} contentContainerStyle={contentStyle()}>
            {open}
            {resolved}
          </ScrollView>
        ) : (
          <RouteList fleet={fleet} above={open} below={resolved} />
        )}
      </View>
      {map}
      <View style={hasFeedColumn ? styles.column : styles.margin}>
        {hasFeedColumn && <RouteList fleet={fleet} />}
      </View>
    </View>
  );
}

export function DashboardScreen() {
  const { name, today } = useOrganization();
  const feed = useFeed();
  const fleet = useFleet(feed.open.data?.tag);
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
  column: { width: '25%', minWidth: 310 },
  margin: { width: 12 },
  map: { height: 360 },
  wideMap: { flex: 1, marginVertical: 12 },
});
