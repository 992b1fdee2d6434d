import { countOf } from '@bakery/domain/text/wording';
import { ActionBar } from '../../../components/ActionBar';
import { Banner } from '../../../components/Banner';
import { Card, InfoRow } from '../../../components/Card';
import { EmptyState } from '../../../components/EmptyState';
import { Screen } from '../../../components/Screen';
import { useAction } from '../../../components/useAction';
import { sendNow, useNow } from '../../../context/queue';
import { useQueueState } from '../../../context/queueState';
import { isParked } from '../../../queue/items';
import { OBSTACLES } from '../../../queue/obstacles';
import { ReportProblemButton } from '../problem/ReportProblemButton';
import { SessionExpiredBanner } from '../notices/SessionExpiredBanner';
import { ParkedCard, WaitingCard } from './UploadCards';
import { describeLastSync } from './wording';

function byStop(uploads) {
  const groups = new Map();
  for (const upload of uploads) {
    const id = upload.event.stopId ?? upload.event.routeId;
    if (!groups.has(id)) groups.set(id, []);
    groups.get(id).push(upload);
  }
  return [...groups];
}

export function UploadsScreen() {
  const uploads = useQueueState((state) => state.uploads);
  const positionCount = useQueueState((state) => state.positionCount);
  const obstacle = useQueueState((state) => state.obstacle);
  const lastSyncAt = useQueueState((state) => state.lastSyncAt);
  const send = useAction(sendNow);
  const primary = { label: 'Send now', icon: 'cloud-upload', busy: send.busy, onPress: send.run };

  return (
    <Screen
      title="Uploads"
      subtitle={describeLastSync(lastSyncAt, useNow())}
      actions={<ReportProblemButton />}
      footer={<ActionBar primary={primary} />}
    >
      <SessionExpiredBanner />
      {Boolean(obstacle) && obstacle !== 'signedOut' && (
        <Banner
          tone={obstacle === 'offline' ? 'info' : 'warning'}
          icon="cloud-off-outline"
          title={OBSTACLES[obstacle]}
          message="Your work is saved on this phone and uploads by itself."
        />
      )}
      {uploads.filter(isParked).map((upload) => (
        <ParkedCard key={upload.event.id} upload={upload} />
      ))}
      {byStop(uploads.filter((upload) => !isParked(upload))).map(([id, group]) => (
        <WaitingCard key={id} uploads={group} />
      ))}
      {positionCount > 0 && (
        <Card>
          <InfoRow icon="map-marker-path">{`${countOf(positionCount, 'position')} waiting`}</InfoRow>
        </Card>
      )}
      {uploads.length === 0 && (
        <EmptyState
          icon="cloud-check-outline"
          title="Everything is uploaded"
          hint="Proofs, scans and reports wait here whenever there is no signal."
        />
      )}
    </Screen>
  );
}
