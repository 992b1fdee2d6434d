import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { useQueue, useQueueState } from '../../../context/queueState';
import { ChangeLines, listLine } from './changeLines';

/** Says why the list has changed under the driver, and why finished stops are uploading again. */
export function RestoreBanner() {
  const queue = useQueue();
  const notice = useQueueState((state) => state.restoreNotice);
  if (!notice) return null;
  const lines = [
    listLine('No longer on your list. Call the office about', notice.gone),
    listLine('On your list now', notice.back),
  ];
  return (
    <Banner
      tone="warning"
      icon="backup-restore"
      title="The office went back to a backup"
      message="Your list is now the office's copy. This phone sends your work again by itself."
    >
      <ChangeLines lines={lines} />
      <Button main mode="filled" tone="warning" onPress={() => queue.dismissRestoreNotice()}>
        Got it
      </Button>
    </Banner>
  );
}
