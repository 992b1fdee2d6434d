import { createSecretKey, randomBytes, randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { link, readFile, rm, writeFile } from 'node:fs/promises';

/** Linking a finished file lets several first starts agree on one key. */
async function createKeyFile(file) {
  const tempFile = `${file}.${randomUUID()}.tmp`;
  try {
    await writeFile(tempFile, randomBytes(32), { mode: 0o600, flush: true });
    await link(tempFile, file);
  } catch (error) {
    if (error.code !== 'EEXIST') throw error;
  } finally {
    await rm(tempFile, { force: true });
  }
}

/** A KeyObject, since jsonwebtoken would parse a plain secret again on every call. */
export async function loadSigningKey(file) {
  if (!existsSync(file)) await createKeyFile(file);
  const secret = await readFile(file);
  if (secret.length < 32) throw new Error(`${file} is damaged. Delete it to get a new key.`);
  return createSecretKey(secret);
}
