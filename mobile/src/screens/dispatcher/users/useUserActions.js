import { useState } from 'react';
import { confirm } from '../../../components/confirm';
import { ROLE_LABELS } from '../../../components/wording';
import { useAction } from '../../../components/useAction';
import { refreshUser, signOut, useSession } from '../../../context/session';
import { usersApi } from '../../../services/api';
import { notify } from '../layout/Notice';
import { useOrganization } from '../queries/organization';
import { useRecordChanged } from '../queries/useRecordChanged';
import { ROLE_HINTS, syncText } from './wording';

/** What an admin can do to a user. Each step that takes something away asks first. */
export function useUserActions(user) {
  const { id, displayName: name } = user;
  const isSelf = useSession((session) => session.user?.id === id);
  const organization = useOrganization();
  const changed = useRecordChanged(usersApi);
  const [invite, setInvite] = useState(null);
  const { run, ...state } = useAction((step) => step());

  const driverWarning =
    user.role === 'driver'
      ? ` ${syncText(user, organization)}. Unsent work waits on the phone until they can sign in as a driver again.`
      : '';

  async function update(changes, message) {
    const updated = await usersApi.update(id, changes);
    if (isSelf) return updated.active ? refreshUser() : signOut();
    changed(id, updated);
    notify(message);
  }

  async function changeRole(role) {
    if (role === user.role) return;
    const agreed = await confirm({
      title: `Change ${name} to ${ROLE_LABELS[role]}?`,
      message: ROLE_HINTS[role] + (driverWarning && ` They lose their van.${driverWarning}`),
      confirmLabel: 'Change role',
    });
    if (agreed) await update({ role }, `Changed ${name} to ${ROLE_LABELS[role]}`);
  }

  async function deactivate() {
    const agreed = await confirm({
      title: `Deactivate ${name}?`,
      message: `They are locked out at once.${driverWarning}`,
      confirmLabel: 'Deactivate',
      tone: 'error',
    });
    if (agreed) await update({ active: false }, `Deactivated ${name}`);
  }

  async function inviteAgain() {
    const agreed = await confirm({
      title: `Make a new link for ${name}?`,
      message: 'Their password and any earlier link stop working, and they are signed out.',
      confirmLabel: 'Make new link',
    });
    if (!agreed) return;
    // An invite goes by email and sets the name and role, so an old copy would undo a correction.
    const { email, displayName, role } = await usersApi.get(id);
    const { record: fresh } = await usersApi.invite({ email, displayName, role });
    setInvite(fresh);
    changed(id, fresh.user);
  }

  return {
    ...state,
    isSelf,
    invite,
    changeRole: (role) => run(() => changeRole(role)),
    deactivate: () => run(deactivate),
    reactivate: () => run(() => update({ active: true }, `Reactivated ${name}`)),
    inviteAgain: () => run(inviteAgain),
  };
}
