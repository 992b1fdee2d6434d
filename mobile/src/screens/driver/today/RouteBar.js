import { isRouteReadyToStart } from '@bakery/domain/route/states';
import { useNavigation } from '@react-navigation/native';
import { ActionBar } from '../../../components/ActionBar';
import { ErrorBanner } from '../../../components/Banner';
import { addressOf, useNavigateButton } from '../route/navigation';
import { useStartRoute } from '../route/useStartRoute';

/** Today's actions: before the start, on the road, and once no stop is `next`. */
export function RouteBar({ route, next }) {
  const navigation = useNavigation();
  const start = useStartRoute(route);
  const directions = useNavigateButton(next);
  const opens = (label, screen, params = { routeId: route.id }) => ({
    label,
    onPress: () => navigation.navigate(screen, params),
  });

  if (!next) return <ActionBar primary={opens('Route summary', 'Complete')} />;
  const buttons = isRouteReadyToStart(route)
    ? { secondary: opens('Loading list', 'Loading'), primary: start.button }
    : { secondary: directions.button, primary: opens('Open stop', 'Stop', addressOf(next)) };
  return (
    <ActionBar {...buttons}>
      <ErrorBanner message={start.error ?? directions.error} />
    </ActionBar>
  );
}
