// Whatever is sent, the answer is a success or a refusal with a message, and nothing is logged.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import fc from 'fast-check';
import { createLogger } from '../../context.js';
import { enterWorld } from '../../../testkit/scenes.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { call } from './call.js';
import { ENDPOINTS } from './endpoints.js';

const RUNS = { seed: 2027, numRuns: 30, endOnFailure: true };

const logged = [];
const server = await standInForFile({
  logger: createLogger({ write: (line) => logged.push(line) }),
  // Any small file will do, and is there before the real atlas has been built.
  atlasFile: fileURLToPath(import.meta.url),
});
const world = { ...(await enterWorld(server)), setupCode: server.setupCode };
const undoChanges = await server.checkpoint();

const AWKWARD_TEXT = [
  ...['', ' ', '\0', 'a\0b', '\ud800', 'ﷺ'.repeat(64), '🥐'.repeat(200), 'x'.repeat(5000)],
  ...['__proto__', 'constructor', "'; --", '?', '%', '\\', '../..', '1e3', '-0', '1,200', 'NaN'],
  ...['24:00', '23:59', '2027-02-30', '2000-01-01', '2999-12-31', 'UTC', '+02:00', 'true'],
  ...['0000-01-01T00:00:00Z', '9999-12-31T23:59:59-23:59', '1969-12-31T23:59:59.9999Z'],
];
const AWKWARD_NUMBERS = [0, -1, 0.0005, 0.001, 90, 2 ** 31, 2 ** 53, 1e21, 1e308, 5e-324];
const AWKWARD_SHAPES = [undefined, null, true, [], [null], [[]], {}, { toString: 1, valueOf: 1 }];

const anyText = fc.oneof(fc.constantFrom(...AWKWARD_TEXT), fc.string({ unit: 'binary' }));
const anyValue = fc.oneof(
  anyText,
  fc.constantFrom(...AWKWARD_NUMBERS, ...AWKWARD_SHAPES),
  fc.jsonValue({ maxDepth: 2 }),
);

const FILTERS = 'q limit offset date storeId routeId status category active role size wait';
const anyQuery = fc
  .array(fc.tuple(fc.constantFrom(...FILTERS.split(' '), 'q[a]'), anyText), { maxLength: 2 })
  .map((pairs) => `?${new URLSearchParams(pairs)}`);

const isNested = (value) => typeof value === 'object' && value !== null;

const pathsIn = (value) => [
  [],
  ...Object.entries(isNested(value) ? value : {}).flatMap(([key, inner]) =>
    pathsIn(inner).map((path) => [key, ...path]),
  ),
];

function replaced(value, [key, ...rest], replacement) {
  if (key === undefined) return replacement;
  const copy = Array.isArray(value) ? [...value] : { ...value };
  return Object.assign(copy, { [key]: replaced(value[key], rest, replacement) });
}

function callerOf({ roles }, { office, driver }) {
  if (!roles) return { url: office.url };
  return roles.includes('admin') ? office : driver;
}

async function assertAnswered(endpoint, request) {
  const { status, text } = await call(callerOf(endpoint, world), endpoint, request);
  assert.deepEqual(logged.splice(0), []);
  if (status === 'ok') return;
  assert.ok(status < 500, text);
  assert.equal(typeof JSON.parse(text).message, 'string');
}

for (const endpoint of ENDPOINTS) {
  test(endpoint.signature, async (t) => {
    if (endpoint.method !== 'GET') t.after(undoChanges);
    const valid = () => endpoint.request(world);
    const holdsFor = (...args) => {
      const changesOf = args.pop();
      const check = (...values) =>
        assertAnswered(endpoint, { ...valid(), ...changesOf(...values) });
      return fc.assert(fc.asyncProperty(...args, check), RUNS);
    };

    if (endpoint.method === 'GET') await holdsFor(anyQuery, (query) => ({ query }));
    if (valid().id) {
      const encoded = anyText.map((text) => encodeURIComponent(text.toWellFormed()));
      await holdsFor(fc.oneof(encoded, fc.constantFrom('%', '%E0%A4')), (id) => ({ id }));
    }
    if (valid().body) {
      const paths = pathsIn(valid().body);
      // A large body gets more rounds, so that each of its fields is reached.
      for (let start = 0; start < paths.length; start += 8) {
        const anyPath = fc.constantFrom(...paths.slice(start, start + 8));
        await holdsFor(anyPath, anyValue, (path, value) => ({
          body: replaced(valid().body, path, value),
        }));
        await undoChanges();
      }
    }
  });
}

test('a body that is not JSON is refused, whatever it claims to be', async () => {
  const types = ['application/json', 'application/json; charset=x', 'text/plain'];
  const encodings = ['identity', 'gzip', 'br', 'unknown'];
  const anyPost = [fc.uint8Array(), fc.constantFrom(...types), fc.constantFrom(...encodings)];
  const isRefused = async (body, type, encoding) => {
    const headers = { 'content-type': type, 'content-encoding': encoding };
    const response = await fetch(`${server.url}/auth/login`, { method: 'POST', headers, body });
    assert.ok([400, 415].includes(response.status), (await response.json()).message);
  };
  await fc.assert(fc.asyncProperty(...anyPost, isRefused), RUNS);
});
