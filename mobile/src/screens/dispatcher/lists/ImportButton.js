import { useNavigation } from '@react-navigation/native';
import { Button } from '../../../components/Button';

export function ImportButton({ kind, ...button }) {
  const { navigate } = useNavigation();
  return (
    <Button icon="file-import-outline" onPress={() => navigate('Import', { kind })} {...button}>
      Import a spreadsheet
    </Button>
  );
}
