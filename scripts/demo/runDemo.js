import { randomBytes } from 'node:crypto';
import { accessSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { pathToFileURL } from 'node:url';
import { localUrl, phoneAdvice } from '../../server/commands/links.js';
import { readSettings } from '../../server/config/settings.js';
import { startServer } from '../../server/server.js';
import { enterNight, publishNight } from '../night/enter.js';
import { barcodeSheet } from './barcodeSheet.js';
import { addMap, isMapFile, nightOnMap } from './demoMap.js';
import { deliveryDateFor, nightUnderWay, readNight } from './demoNight.js';

function describe(
  { date, night, office, orders, routes, unplanned, driverOf },
  { sheetFile, labelsFileOf },
  address,
) {
  const driverLine = (route) =>
    `Driver    ${driverOf(route).email}  (${route.vehicle.plate}, ${route.stops.length} stops)
Labels    ${pathToFileURL(labelsFileOf(route))}`;
  return `
Planned ${orders.length - unplanned.length} of ${orders.length} orders on ${routes.length} routes for ${date} (${night.organization.timezone}).

Open      ${office.url}/app/
Office    ${office.email}
${routes.map(driverLine).join('\n')}
Password  ${office.password}
Barcodes  ${pathToFileURL(sheetFile)}

${phoneAdvice(address)}
Use a private window to be the office and a driver at once. Ctrl-C stops the demo and deletes its data.`;
}

function nightFor(nightFile, mapFile, now) {
  if (nightFile) return readNight(nightFile);
  return mapFile ? nightOnMap(nightUnderWay(now), mapFile) : nightUnderWay(now);
}

/** Serves a published night from a throw-away folder. Of the settings it uses only the address. */
export async function runDemo({ host, port }, files) {
  const now = Date.now();
  // npm runs scripts from the project's root, wherever it was called.
  const paths = files.map((file) => resolve(process.env.INIT_CWD ?? '.', file));
  const mapFile = paths.find(isMapFile);
  if (mapFile) accessSync(mapFile);
  const night = await nightFor(
    paths.find((file) => !isMapFile(file)),
    mapFile,
    now,
  );
  const dataDir = mkdtempSync(join(tmpdir(), 'bakery-demo-'));
  process.on('exit', () => rmSync(dataDir, { recursive: true, force: true }));
  for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => process.exit());

  const setupCode = randomBytes(16).toString('hex');
  const { server, stop } = await startServer(
    readSettings({ HOST: host, PORT: port, DATA_DIR: dataDir, SETUP_CODE: setupCode }),
  );
  try {
    console.log(`Entering ${night.orders.length} orders and planning them.`);
    const entered = await enterNight({
      url: localUrl({ host, port: server.address().port }),
      setupCode,
      night,
      date: deliveryDateFor(night, now),
      emailDomain: 'bakery.example',
      password: `demo-${randomBytes(3).toString('hex')}`,
    });
    if (mapFile) {
      console.log('Making the street map.');
      await addMap(entered.office, mapFile);
    }
    const sheetFile = join(dataDir, 'barcodes.html');
    writeFileSync(sheetFile, barcodeSheet(entered.products));
    const published = await publishNight(entered);
    const labelsFileOf = (route) =>
      join(dataDir, `labels-${published.routes.indexOf(route) + 1}.pdf`);
    for (const route of published.routes)
      writeFileSync(labelsFileOf(route), await entered.office.get(`/routes/${route.id}/labels`));
    console.log(describe(published, { sheetFile, labelsFileOf }, server.address()));
  } catch (error) {
    await stop();
    throw error;
  }
}
