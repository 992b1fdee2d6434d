/** Of `keys`, the images that have yet to arrive, and those that a phone has reported gone. */
export async function absentImages(db, orgId, keys) {
  const rows = await db('media').where({ orgId }).whereIn('key', keys).select('key', 'sha256');
  const hashes = new Map(rows.map(({ key, sha256 }) => [key, sha256]));
  const absent = [...new Set(keys)].filter((key) => !hashes.get(key));
  return {
    pendingKeys: absent.filter((key) => !hashes.has(key)),
    missingKeys: absent.filter((key) => hashes.has(key)),
  };
}
