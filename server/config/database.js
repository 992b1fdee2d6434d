// Released migrations import this from here, and are never edited.
export const isPostgres = (db) => db.client.dialect === 'postgresql';
