import { createHash } from 'node:crypto';
import argon2 from 'argon2';

// Keyboards differ in how they spell "é", and a password must work on all of them.
const normalized = (password) => password.normalize('NFKC');

export const hashPassword = ({ passwordCost }, password) =>
  argon2.hash(normalized(password), passwordCost);

/** Takes as long without a hash as with one, so that the time does not tell who has an account. */
export async function isPassword(settings, hash, password) {
  if (hash) return argon2.verify(hash, normalized(password));
  await hashPassword(settings, password);
  return false;
}

/** Invite and set-up codes are stored and compared only in this form. */
export const digestOf = (code) => createHash('sha256').update(code).digest('hex');
