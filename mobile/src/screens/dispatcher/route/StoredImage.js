import { useQuery } from '@tanstack/react-query';
import { useDeferredValue, useState } from 'react';
import { ActivityIndicator, Image, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '../../../components/Button';
import { Icon } from '../../../components/Icon';
import { Row } from '../../../components/Layout';
import { Overlay } from '../../../components/Overlay';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, RADIUS } from '../../../context/theme';
import { fetchImage } from '../../../services/dispatchApi';
import { retryWhileFailing } from '../layout/QueryState';

const ABSENCES = {
  pending: ['cloud-upload-outline', 'Still uploading'],
  missing: ['image-off-outline', 'Lost on the phone'],
  failed: ['image-broken-variant', 'Could not be loaded'],
};

// A stored image never changes.
const useImage = (key, size, enabled = true) =>
  useQuery({
    queryKey: ['media', key, size],
    queryFn: () => fetchImage(key, size),
    staleTime: Infinity,
    refetchInterval: retryWhileFailing(),
    enabled,
  });

const Picture = ({ uri, style }) => (
  <Image source={{ uri }} resizeMode="contain" style={[StyleSheet.absoluteFill, style]} />
);

function FullSize({ mediaKey, label, ground, onDismiss }) {
  const styles = useStyles();
  const { top, bottom } = useSafeAreaInsets();
  const { data: uri, error } = useImage(mediaKey);
  return (
    <Overlay label={label} onDismiss={onDismiss}>
      <View style={[styles.viewer, { paddingTop: top + 4, paddingBottom: bottom + 12 }]}>
        <Row spread>
          <Text variant="section" tone="onFill">
            {label}
          </Text>
          <IconButton icon="close" label="Close" tone="onFill" onPress={onDismiss} />
        </Row>
        <View style={styles.stage}>
          {uri && <Picture uri={uri} style={ground} />}
          {!uri && !error && <ActivityIndicator aria-label="Loading" />}
          {!uri && error && <Text tone="onFill">{ABSENCES.failed[1]}</Text>}
        </View>
      </View>
    </Overlay>
  );
}

/**
 * A thumbnail that opens full size. `absence` is `pending` or `missing` for an image that the
 * server does not have. A `signature` is shown on white, and `large` fills its row.
 */
export function StoredImage({ mediaKey, label, absence, signature, large }) {
  const styles = useStyles();
  const [isOpen, setOpen] = useState(false);
  const { data, error } = useImage(mediaKey, large ? undefined : 'thumb', !absence);
  // Drawn in batches: React takes more than 50 urgent updates in a row for an endless loop.
  const uri = useDeferredValue(data);
  const frame = [styles.frame, signature && styles.signature, large && styles.large];
  const ground = signature && styles.paper;
  const [icon, reason] = ABSENCES[absence ?? (error && 'failed')] ?? [];

  if (!uri || absence) {
    return (
      <View role="img" aria-label={`${label}: ${reason ?? 'Loading'}`} style={frame}>
        {icon ? <Icon name={icon} /> : <ActivityIndicator aria-hidden />}
        <Text variant="badge" tone="muted" centered>
          {reason}
        </Text>
      </View>
    );
  }
  return (
    <>
      <Touchable aria-label={label} onPress={() => setOpen(true)} style={frame}>
        <Picture uri={uri} style={ground} />
      </Touchable>
      {isOpen && (
        <FullSize
          mediaKey={mediaKey}
          label={label}
          ground={ground}
          onDismiss={() => setOpen(false)}
        />
      )}
    </>
  );
}

const centered = { alignItems: 'center', justifyContent: 'center' };

const useStyles = makeStyles((colors) => ({
  frame: {
    ...centered,
    width: 84,
    minHeight: 64,
    padding: 4,
    borderRadius: RADIUS.input,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  signature: { width: 120 },
  large: { width: '100%', minHeight: 260 },
  paper: { backgroundColor: colors.paper },
  viewer: { flex: 1, paddingHorizontal: 12, backgroundColor: colors.camera },
  stage: { ...centered, flex: 1 },
}));
