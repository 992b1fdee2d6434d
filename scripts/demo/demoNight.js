import { readFile } from 'node:fs/promises';
import { z } from 'zod';
import { dateIn, isTimeZone, routeStartAt } from '#domain/time/calendar';
import { addDays, MINUTE, toMillis } from '#domain/time/clock';
import { timeOfDay, describeErrors } from '#domain/schemas/fields';
import { generateNight, zoneWhereHourIs } from '../night/generate.js';

const records = (shape) => z.array(z.looseObject(shape)).min(1);

// Only the file's outline: the API checks each record.
const nightSchema = z.object({
  organization: z.looseObject({ timezone: z.string().refine(isTimeZone, 'Unknown time zone') }),
  startTime: timeOfDay,
  products: records({}),
  vehicles: records({}),
  stores: records({}),
  orders: records({ lines: records({}) }),
});

export async function readNight(file) {
  try {
    const bytes = await readFile(file);
    return nightSchema.parse(JSON.parse(new TextDecoder().decode(bytes)));
  } catch (cause) {
    const reason = cause instanceof z.ZodError ? describeErrors(cause) : cause.message;
    throw new Error(`${file} is not a night file. ${reason}`, { cause });
  }
}

/** A small night, in the time zone where it is between 03:00 and 04:00 now. */
export function nightUnderWay(now) {
  const timezone = zoneWhereHourIs(3, now);
  const night = generateNight({ stores: 10, vehicles: 2 });
  return { ...night, organization: { ...night.organization, timezone } };
}

/** Today, unless the vans would have left more than an hour ago. */
export function deliveryDateFor({ organization: { timezone }, startTime }, now) {
  const today = dateIn(timezone, now);
  const start = toMillis(routeStartAt(today, startTime, timezone));
  return now < start + 60 * MINUTE ? today : addDays(today, 1);
}
