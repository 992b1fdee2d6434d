import { shopName } from '@bakery/domain/text/shops';
import { countOf } from '@bakery/domain/text/wording';
import { clockTime } from '@bakery/domain/time/clock';
import { Button } from '../../../components/Button';
import { Card, CardTitle, InfoRow } from '../../../components/Card';
import { confirm } from '../../../components/confirm';
import { Row } from '../../../components/Layout';
import { ProgressBar } from '../../../components/ProgressBar';
import { Text } from '../../../components/Text';
import { useStop } from '../../../context/queue';
import { useQueue, useQueueState } from '../../../context/queueState';
import { UploadBadge } from '../../../components/PendingBadge';
import { describeWaiting, eventText, imageLabel } from './wording';

function useTitleOf({ event: { stopId }, stopSummary }) {
  const stop = useStop(stopId);
  if (stop) return shopName(stop.store);
  return stopSummary?.shopName ?? (stopId ? 'An earlier stop' : 'Route');
}

function ImageProgress({ images }) {
  const fraction = useQueueState(({ progress }) => {
    const shareOf = ({ key, state }) => (state === 'kept' ? (progress[key] ?? 0) : 1);
    return images.reduce((sum, image) => sum + shareOf(image), 0) / images.length;
  });
  const stored = images.filter(({ state }) => state === 'stored').length;
  const label = `${stored} of ${countOf(images.length, 'image')} uploaded`;
  return (
    <>
      <InfoRow icon="image-multiple-outline">{label}</InfoRow>
      <ProgressBar fraction={fraction} label={label} />
    </>
  );
}

/** Everything that waits for one stop. */
export function WaitingCard({ uploads }) {
  const images = new Map(
    uploads.flatMap(({ images }) => images.map((image) => [image.key, image])),
  );
  return (
    <Card>
      <CardTitle title={useTitleOf(uploads.at(-1))}>
        <UploadBadge status="pending" />
      </CardTitle>
      <InfoRow icon="tray-arrow-up">{describeWaiting(uploads)}</InfoRow>
      {images.size > 0 && <ImageProgress images={[...images.values()]} />}
    </Card>
  );
}

function reasonsOf({ event, state, message, images }) {
  const ofImage = {
    missing: (name) => `${name} is no longer on this phone. The office has been told.`,
    refused: (name, image) => `${name} was refused: ${image.message}`,
  };
  return [
    state === 'refused' && message,
    ...images.map((image) => ofImage[image.state]?.(imageLabel(event, image.key), image)),
  ].filter(Boolean);
}

const REMOVAL = {
  title: 'Remove this from the phone?',
  message: 'It will not be sent again. If it matters, call the office first.',
  confirmLabel: 'Remove',
  tone: 'error',
};

/** An item that the server refused, or that lost an image. It stays until the driver removes it. */
export function ParkedCard({ upload }) {
  const queue = useQueue();
  const { event, status, images } = upload;
  const utcOffsets = useQueueState((state) => state.day?.utcOffsets);
  const wasRefused = [upload, ...images].some(({ state }) => state === 'refused');
  const remove = async () => (!wasRefused || (await confirm(REMOVAL))) && queue.dismiss(event.id);
  return (
    <Card>
      <CardTitle title={useTitleOf(upload)}>
        <UploadBadge status={status} />
      </CardTitle>
      <InfoRow icon="clock-outline">
        {[eventText(event), utcOffsets && clockTime(event.at, utcOffsets)]
          .filter(Boolean)
          .join(' · ')}
      </InfoRow>
      {reasonsOf(upload).map((reason) => (
        <Text key={reason} variant="large" tone="error">
          {reason}
        </Text>
      ))}
      <Row wrap>
        {wasRefused && (
          <Button icon="refresh" onPress={() => queue.retry(event.id)}>
            Try again
          </Button>
        )}
        <Button onPress={remove}>{wasRefused ? 'Remove' : 'Got it'}</Button>
      </Row>
    </Card>
  );
}
