import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '../../../components/Button';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { useColors } from '../../../context/theme';
import { ReportProblemButton } from '../problem/ReportProblemButton';

const TEXT = { tone: 'onFill', maxFontSizeMultiplier: 1.4 };

/** Lies over the camera's picture, so it is dark in both themes. */
export function ScanHeader({ stop, entries, onBack }) {
  const { top } = useSafeAreaInsets();
  const backgroundColor = useColors().cameraPanel;
  const done = entries.filter(({ progress }) => !['waiting', 'partial'].includes(progress)).length;
  return (
    <Row gap={4} style={{ backgroundColor, padding: 6, paddingLeft: 4, paddingTop: top + 6 }}>
      {useIsFocused() && <StatusBar style="light" />}
      <IconButton icon="arrow-left" label="Back" tone="onFill" onPress={onBack} />
      <Column grow gap={0}>
        <Text {...TEXT} variant="lead" role="heading">
          {`${done} of ${entries.length} done`}
        </Text>
        <Text {...TEXT} variant="detail">
          {stop.store.name}
        </Text>
      </Column>
      <ReportProblemButton routeId={stop.routeId} stopId={stop.id} tone="onFill" />
    </Row>
  );
}
