import { Banner } from '../../../components/Banner';
import { useQueueState } from '../../../context/queueState';
import { isParked } from '../../../queue/items';
import { describeWaiting } from '../../driver/uploads/wording';

/** What someone left on this phone as a driver, before they were given an office role. */
export function UnsentWork() {
  const uploads = useQueueState((state) => state.uploads);
  const waiting = describeWaiting(uploads);
  const refused = uploads.filter(isParked).length;
  if (uploads.length === 0) return null;
  const sentences = [
    waiting && `Waiting to upload: ${waiting}. Keep the app open until this goes away.`,
    refused > 0 &&
      `Not accepted by the server: ${refused}. As a driver, you can see why under Uploads.`,
  ];
  return (
    <Banner
      tone="warning"
      icon="cloud-upload-outline"
      title="Your work as a driver is still on this phone"
      message={sentences.filter(Boolean).join('\n')}
    />
  );
}
