import assert from 'node:assert/strict';

export const counts = (created, updated, unchanged) => ({ created, updated, unchanged });

export const itemsOf = async (office, path) => (await office.get(`/${path}`)).items;

/** The errors of a refused import, as "row column: message". */
export async function errorsOf(call) {
  const { status, body } = await call.then(
    (reply) => assert.fail(JSON.stringify(reply)),
    (error) => error,
  );
  assert.equal(status, 400, body?.message);
  return body.errors.map(({ row, column, message }) => `${row} ${column}: ${message}`);
}
