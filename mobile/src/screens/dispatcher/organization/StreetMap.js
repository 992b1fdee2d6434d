import { formatInstant } from '@bakery/domain/text/times';
import { LIMITS } from '@bakery/domain/limits';
import { useQuery, useQueryClient } from '@tanstack/react-query';
import { getDocumentAsync } from 'expo-document-picker';
import { useEffect, useRef, useState } from 'react';
import { Banner, ErrorBanner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { redrawStreets } from '../../../components/map/useLeafletSettings';
import { ProgressBar } from '../../../components/ProgressBar';
import { Text } from '../../../components/Text';
import { useAction } from '../../../components/useAction';
import { useSession } from '../../../context/session';
import { warnBeforeUnload } from '../../../services/appHost';
import { mapApi } from '../../../services/mapApi';
import { notify } from '../layout/Notice';
import { useOrganization } from '../queries/organization';

const MOST = `${LIMITS.mapBytes / 2 ** 30} GB`;

const isWorking = (status) => status?.upload?.state === 'working';

const STATUS_QUERY = {
  queryKey: ['map'],
  queryFn: mapApi.status,
  refetchInterval: ({ state }) => (isWorking(state.data) ? 1000 : 60_000),
};

function useStatus() {
  const { data: status } = useQuery(STATUS_QUERY);
  const updatedAt = status?.updatedAt;
  const drawn = useRef(updatedAt);
  useEffect(() => {
    const before = drawn.current;
    drawn.current = updatedAt;
    if (before === undefined || before === updatedAt) return;
    redrawStreets();
    if (updatedAt) notify('The street map is ready');
  }, [updatedAt]);
  return status;
}

function useUpload() {
  const queryClient = useQueryClient();
  const [sending, setSending] = useState(null);
  const action = useAction(async () => {
    const { assets } = await getDocumentAsync({ base64: false });
    if (!assets) return;
    const [{ file, uri, name, size }] = assets;
    if (size > LIMITS.mapBytes) throw new Error(`${name} is larger than ${MOST}.`);
    const showProgress = (progress) => setSending({ fileName: name, progress });
    const stopWarning = warnBeforeUnload();
    showProgress(0);
    try {
      const part = file ?? { uri, name, type: 'application/octet-stream' };
      queryClient.setQueryData(STATUS_QUERY.queryKey, await mapApi.upload(part, showProgress));
    } finally {
      stopWarning();
      setSending(null);
    }
  });
  return { ...action, sending };
}

const Progress = ({ label, progress = 0 }) => (
  <>
    <Text>{`${label}: ${Math.round(progress * 100)}%`}</Text>
    <ProgressBar fraction={progress} label={label} />
  </>
);

function UploadState({ sending, error, dismiss, status: { upload, streets, storesOutside } }) {
  if (sending)
    return <Progress label={`Sending ${sending.fileName}`} progress={sending.progress} />;
  if (error) return <ErrorBanner message={error} onDismiss={dismiss} />;
  if (isWorking({ upload }))
    return (
      <>
        <Progress label={`Making the map from ${upload.fileName}`} progress={upload.progress} />
        <Text variant="detail" tone="muted">
          A large file takes some minutes. You can leave this screen.
        </Text>
      </>
    );
  if (upload) {
    const message = `${upload.message}${streets ? ' The map is as it was.' : ''}`;
    return <ErrorBanner title={`No map was made from ${upload.fileName}`} message={message} />;
  }
  if (!storesOutside) return null;
  const stores = storesOutside === 1 ? '1 store lies' : `${storesOutside} stores lie`;
  const advice = 'Upload a file that covers every store. The same one may do, if they are new.';
  return <Banner title={`${stores} outside the street map`} message={advice} />;
}

function AdminsStreetMap() {
  const status = useStatus();
  const upload = useUpload();
  const { utcOffsets } = useOrganization();
  if (!status) return null;
  const headings = {
    upload: () => `Streets added on ${formatInstant(status.updatedAt, utcOffsets)}`,
    server: () => "The maps show this server's own street map",
  };
  return (
    <Section title="Street map">
      <Text bold>
        {headings[status.source]?.() ?? 'The maps show towns and water, but no streets'}
      </Text>
      <Text variant="detail" tone="muted">
        {`Download your region's .osm.pbf file, for example from download.geofabrik.de, and upload it here. The streets around your depot and stores are kept. A .pmtiles file works too. At most ${MOST}.`}
      </Text>
      <UploadState {...upload} status={status} />
      <Button icon="upload" busy={Boolean(upload.sending)} onPress={upload.run}>
        Upload a map file
      </Button>
    </Section>
  );
}

export const StreetMap = () => (useSession().user?.role === 'admin' ? <AdminsStreetMap /> : null);
