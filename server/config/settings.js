import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { z } from 'zod';
import { describeErrors, integer, optional, record, text } from '#domain/schemas/fields';

const WEB_BUILD = fileURLToPath(new URL('../../dist/web', import.meta.url));
const ATLAS = fileURLToPath(new URL('../../dist/atlas.pmtiles', import.meta.url));

const setting = text(4096);

// Never "true" or a count of hops: those would believe a caller who reaches the port directly.
const PROXY = z.union([z.literal('loopback'), z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);

const environmentSchema = record({
  PORT: optional(integer(0, 65_535), 4000),
  HOST: optional(setting),
  DATA_DIR: optional(setting, 'data'),
  BACKUP_DIR: optional(setting),
  DATABASE_URL: optional(
    setting.refine((url) => /^postgres(ql)?:\/\//.test(url), 'Must start with postgres://'),
  ),
  SETUP_CODE: optional(text(500)),
  TRUST_PROXY: optional(
    setting.refine(
      (proxies) => proxies.split(',').every((proxy) => PROXY.safeParse(proxy.trim()).success),
      'Must be "loopback" or the addresses of your proxies, with commas between them',
    ),
  ),
});

export function readSettings(environment) {
  const { data, error } = environmentSchema.safeParse(environment);
  if (error) throw new Error(`A setting is wrong. ${describeErrors(error)}`);
  const dataDir = path.resolve(data.DATA_DIR);
  return {
    port: data.PORT,
    host: data.HOST,
    databaseUrl: data.DATABASE_URL,
    // Less than a phone waits for its answer.
    databaseWaitMs: 10_000,
    requestMs: 5 * 60_000,
    setupCode: data.SETUP_CODE,
    trustProxy: data.TRUST_PROXY,
    dataDir,
    backupDir: path.resolve(data.BACKUP_DIR ?? path.join(dataDir, 'backups')),
    databaseFile: path.join(dataDir, 'bakery.sqlite'),
    mediaDir: path.join(dataDir, 'media'),
    mapFile: path.join(dataDir, 'map.pmtiles'),
    mapsDir: path.join(dataDir, 'maps'),
    signingKeyFile: path.join(dataDir, 'signing.key'),
    webDir: WEB_BUILD,
    atlasFile: ATLAS,
    // OWASP's argon2id figures. The library's own take 64 MB for each sign-in under way.
    passwordCost: { memoryCost: 19_456, timeCost: 2, parallelism: 1 },
  };
}
