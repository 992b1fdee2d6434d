import { confirm } from '../../../components/confirm';
import { useAction } from '../../../components/useAction';
import { notify } from '../layout/Notice';
import { useLeaveGuard } from './useLeaveGuard';
import { useRecordChanged } from '../queries/useRecordChanged';
import { useRecordForm } from './useRecordForm';

/**
 * useRecordForm for a screen of its own. Saving and deleting update the lists and go back.
 * `nameOf(record)` names it in messages, and `leaveWith(saved)` replaces the going back.
 * `asksToLeave(isDirty)` says when leaving loses something. `onRemoved(reply)` hears of a deletion.
 */
export function useEditor({
  nameOf,
  leaveWith,
  deleteHint,
  onRemoved,
  asksToLeave = Boolean,
  ...options
}) {
  const { api, record } = options;
  const changed = useRecordChanged(api);
  const form = useRecordForm({
    ...options,
    onSaved: (saved) => changed(saved.id, saved),
    onDone(saved) {
      notify(`Saved ${nameOf(saved)}`);
      close(leaveWith && (() => leaveWith(saved)));
    },
  });
  const close = useLeaveGuard(asksToLeave(form.formState.isDirty));

  function finish(id, result, message) {
    changed(id, result);
    notify(message);
    close();
  }

  const removal = useAction(async () => {
    const title = `Delete ${nameOf(record)}?`;
    const message = deleteHint ?? 'Past deliveries and their proofs are kept.';
    if (!(await confirm({ title, message, confirmLabel: 'Delete', tone: 'error' }))) return;
    const reply = await api.remove(record.id);
    finish(record.id, null, `Deleted ${nameOf(record)}`);
    onRemoved?.(reply);
  });

  return { form, removal: record && removal, finish };
}
