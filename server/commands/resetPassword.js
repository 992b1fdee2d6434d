import { openContext } from '../context.js';
import { resetPassword } from '../services/accounts/invites.js';
import { localUrl } from './links.js';
import { requireExistingData } from './run.js';

export async function printPasswordReset(settings, email) {
  requireExistingData(settings);
  const { db } = await openContext(settings);
  try {
    const { user, inviteCode } = await resetPassword(db, email.trim().toLowerCase());
    console.log(`${user.displayName} can choose a new password here, once, within 7 days:`);
    console.log(`${localUrl(settings)}/app/invite?code=${inviteCode}`);
    if (!user.active)
      console.log('This account is deactivated: an admin must reactivate it first.');
  } finally {
    await db.destroy();
  }
}
