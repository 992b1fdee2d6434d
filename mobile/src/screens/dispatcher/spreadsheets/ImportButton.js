import { useNavigation } from '@react-navigation/native';
import { Button, IconButton } from '../../../components/Button';
import { useIsWide } from '../../../components/Layout';

const ICON = 'file-import-outline';

/** For a list's header, where a phone has room for the icon alone. */
export function ImportButton({ kind }) {
  const { navigate } = useNavigation();
  const open = () => navigate('Import', { kind });
  return useIsWide() ? (
    <Button icon={ICON} onPress={open}>
      Import
    </Button>
  ) : (
    <IconButton icon={ICON} label="Import" onPress={open} />
  );
}
