import { Badge } from './Badge';
import { useQueueState } from '../context/queueState';

const LOOKS = {
  pending: { tone: 'warning', icon: 'cloud-upload-outline', children: 'Pending upload' },
  refused: { tone: 'error', icon: 'cloud-alert', children: 'Upload refused' },
  incomplete: { tone: 'error', icon: 'image-off-outline', children: 'Image missing' },
};

export const UploadBadge = ({ status }) => <Badge {...LOOKS[status]} />;

/** Shows until the event `id`, or everything of the stop `id`, is on the server. */
export function PendingBadge({ id }) {
  const status = useQueueState((state) => state.statusById.get(id));
  return status ? <UploadBadge status={status} /> : null;
}
