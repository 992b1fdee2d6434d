import { useAction } from '../../../components/useAction';
import { openDirections } from '../../../services/directions';

/** The action bar's one-tap way to the map app. */
export function useNavigateButton(stop) {
  const { run, error } = useAction(() => openDirections(stop.store));
  return { button: { label: 'Navigate', icon: 'navigation-variant', onPress: run }, error };
}
