import { StatusBar } from 'expo-status-bar';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '../../../components/Button';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { WhileShown } from '../../../context/screen';
import { useColors } from '../../../context/theme';
import { ReportProblemButton } from '../problem/ReportProblemButton';

const TEXT = { tone: 'onFill', maxFontSizeMultiplier: 1.4 };

/** Lies over the camera's picture, so it is dark in both themes. */
export function ScanHeader({ title, subtitle, routeId, stopId, onBack }) {
  const { top } = useSafeAreaInsets();
  const backgroundColor = useColors().cameraPanel;
  return (
    <Row gap={4} style={{ backgroundColor, padding: 6, paddingLeft: 4, paddingTop: top + 6 }}>
      <WhileShown>
        <StatusBar style="light" />
      </WhileShown>
      <IconButton icon="arrow-left" label="Back" tone="onFill" onPress={onBack} />
      <Column grow gap={0}>
        <Text {...TEXT} variant="lead" role="heading">
          {title}
        </Text>
        <Text {...TEXT} variant="detail">
          {subtitle}
        </Text>
      </Column>
      <ReportProblemButton routeId={routeId} stopId={stopId} tone="onFill" />
    </Row>
  );
}
