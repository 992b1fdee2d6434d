import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { Icon } from '../../../components/Icon';
import { Column } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { useNow } from '../../../context/queue';
import { useQueueState } from '../../../context/queueState';
import { RADIUS, TARGET } from '../../../context/theme';
import { useLocationWarning } from '../../../context/useLocationSharing';
import { isParked } from '../../../queue/items';
import { describeLastSync, describeParked, describeWaiting } from './wording';

function headlineOf({ uploads, obstacle }) {
  const parked = uploads.filter(isParked).length;
  const waiting = describeWaiting(uploads);
  if (parked > 0) return { tone: 'error', icon: 'cloud-alert', text: describeParked(parked) };
  if (obstacle === 'forbidden') {
    return { tone: 'error', icon: 'account-off-outline', text: 'Your account is switched off' };
  }
  const icon = obstacle ? 'cloud-off-outline' : 'cloud-upload-outline';
  if (waiting) return { tone: 'warning', icon, text: `Waiting to upload: ${waiting}` };
  return { tone: 'muted', icon: obstacle ? icon : 'cloud-check-outline', text: 'All uploaded' };
}

/** The one quiet line on what is waiting. It opens Uploads. */
export function UploadLine() {
  const navigation = useNavigation();
  const { tone, icon, text } = useQueueState(useShallow(headlineOf));
  const lastSyncAt = useQueueState((state) => state.lastSyncAt);
  const hasRoute = useQueueState((state) => state.routes.length > 0);
  const isSaved = useQueueState((state) => state.savedAt !== null);
  const details = [
    describeLastSync(lastSyncAt, useNow()),
    hasRoute && (isSaved ? 'Route saved on this phone' : 'Phone is full: route not saved'),
    useLocationWarning(),
  ];
  return (
    <Touchable onPress={() => navigation.navigate('Uploads')} style={styles.line}>
      <Icon name={icon} tone={tone} />
      <Column grow gap={0}>
        <Text variant="detail" bold tone={tone}>
          {text}
        </Text>
        <Text variant="detail" tone={hasRoute && !isSaved ? 'error' : 'muted'}>
          {details.filter(Boolean).join(' · ')}
        </Text>
      </Column>
      <Icon name="chevron-right" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    minHeight: TARGET.other,
    paddingHorizontal: 4,
    borderRadius: RADIUS.input,
  },
});
