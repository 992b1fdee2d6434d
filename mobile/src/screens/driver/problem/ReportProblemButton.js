import { stopsAhead } from '@bakery/domain/route/schedule';
import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Icon } from '../../../components/Icon';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { useNow, useToday } from '../../../context/queue';
import { RADIUS, TARGET } from '../../../context/theme';
import { leadingRoute } from '../route/routeDays';

const StopButton = memo(function StopButton({ routeId, stopId, tone = 'error' }) {
  const navigation = useNavigation();
  function open() {
    const params = { routeId, stopId };
    // Going by way of the tab draws the navigators twice, so only the other tabs do.
    if (navigation.getState().routeNames.includes('Problem'))
      navigation.navigate('Problem', params);
    else navigation.navigate('Deliveries', { screen: 'Problem', params, initial: false });
  }
  return (
    <Touchable onPress={open} style={styles.button}>
      <Icon name="alert-outline" size={24} tone={tone} />
      <Text variant="badge" tone={tone} centered maxFontSizeMultiplier={1.2}>
        Report problem
      </Text>
    </Touchable>
  );
});

function NextStopButton({ routeId, tone }) {
  const { routes } = useToday();
  const now = useNow();
  const route = routes.find(({ id }) => id === routeId) ?? leadingRoute(routes, now);
  const stop = route && (stopsAhead(route)[0] ?? route.stops.at(-1));
  return stop ? <StopButton routeId={route.id} stopId={stop.id} tone={tone} /> : null;
}

/** In every driver screen's header. Without a `stopId` the report is about the next stop. */
export const ReportProblemButton = (props) =>
  props.stopId ? <StopButton {...props} /> : <NextStopButton {...props} />;

const styles = StyleSheet.create({
  button: {
    alignItems: 'center',
    justifyContent: 'center',
    maxWidth: 112,
    minHeight: TARGET.other,
    paddingHorizontal: 6,
    borderRadius: RADIUS.search,
  },
});
