import { z } from 'zod';
import { LIMITS } from '../limits.js';
import { MAX_COUNT } from '../goods/quantities.js';
import { isAboutVan, PROBLEM_TYPES } from '../route/states.js';
import {
  choice,
  decimal,
  flag,
  instant,
  integer,
  isBlankText,
  latitude,
  list,
  longitude,
  note,
  number,
  optional,
  record,
  reference,
  text,
  uuid,
} from './fields.js';

const amount = decimal({ min: 0, max: MAX_COUNT });
const location = { lat: optional(latitude), lng: optional(longitude) };

/**
 * An event: one thing that a driver did, which never changes afterwards. It has a `type`, an `id`
 * that the phone makes up and by which a resent event counts once, its `routeId`, the phone's time
 * `at`, and for most types a `stopId`. route/fold.js says what each type does.
 */
const routeEvent = (type, shape) =>
  record({ type: z.literal(type), id: uuid(), routeId: reference(), at: instant, ...shape });
const stopEvent = (type, shape) => routeEvent(type, { stopId: reference(), ...shape });

const loading = { loaded: flag(true), orderChanges: optional(integer(0, 2 ** 31 - 1)) };
const loadingEvent = (type, shape) => stopEvent(type, { replaces: optional(uuid()), ...shape });

const about = (name, message) => ({ path: [name], message });

const scanned = stopEvent('scanned', {
  code: optional(text(LIMITS.barcodeLength)),
  matchedLineId: optional(reference()),
  quantity: optional(amount),
  // A line that was scanned too often counts past any order's limit.
  countedBefore: optional(decimal({ min: 0, max: 1e12 })),
  replaces: optional(list(uuid(), { max: LIMITS.eventsPerCall, noun: 'scans' }), []),
  manual: flag(false),
  reason: optional(note),
})
  .refine((scan) => !scan.manual || scan.reason, about('reason', 'A manual tick needs a reason'))
  .refine((scan) => !scan.matchedLineId || scan.quantity, about('quantity', 'Required'));

export const NO_NAME = '(no name)';

const isInvisible = (input) => typeof input === 'string' && input.trim() && isBlankText(input);

// The form refuses a name that draws nothing. Release 1 took it, and its proofs must be stored.
const recipientName = z
  .unknown()
  .optional()
  .transform((input) => (isInvisible(input) ? NO_NAME : input))
  .pipe(text(LIMITS.nameLength, "The recipient's name is required"));

const linesOf = (shape) =>
  list(record({ id: reference(), ...shape }), { max: LIMITS.linesPerOrder, noun: 'lines' }).refine(
    (lines) => new Set(lines.map((line) => line.id)).size === lines.length,
    'A line is listed twice',
  );

const delivered = stopEvent('delivered', {
  recipientName,
  signatureKey: uuid('A signature is required'),
  photoKeys: optional(list(uuid(), { max: LIMITS.photosPerProof, noun: 'photos' }), []),
  unattended: flag(false),
  // The goods as the phone showed them. Version 0.1 does not send them.
  ordered: optional(linesOf({ productId: reference(), quantity: amount })),
  lines: optional(
    linesOf({ shortQty: optional(amount, '0'), damagedQty: optional(amount, '0') }),
    [],
  ),
  ...location,
}).refine(
  (proof) => !proof.unattended || proof.photoKeys.length > 0,
  about('photoKeys', 'An unattended delivery needs a photo'),
);

const problem = routeEvent('problem', {
  stopId: optional(reference()),
  problemType: choice(PROBLEM_TYPES),
  note: optional(note),
  photoKey: optional(uuid()),
  delayMinutes: optional(integer(0, 24 * 60)),
  ...location,
})
  .refine((report) => isAboutVan(report) || report.stopId, about('stopId', 'Required'))
  .refine(
    (report) => !isAboutVan(report) || !report.stopId,
    about('stopId', 'A breakdown is about the van, so it names no stop'),
  )
  .refine(
    (report) => report.problemType !== 'damaged' || report.photoKey,
    about('photoKey', 'A photo is required for damaged goods'),
  );

/** 0,0 is what a GPS without a fix reports; half a coordinate is no place either. */
export const isRealPlace = ({ lat, lng }) => lat != null && lng != null && (lat !== 0 || lng !== 0);

export const eventSchema = z
  .discriminatedUnion(
    'type',
    [
      routeEvent('route_seen', { version: integer(0, 2 ** 31 - 1) }),
      routeEvent('route_started'),
      loadingEvent('stop_loaded', loading),
      loadingEvent('crate_loaded', { code: text(LIMITS.barcodeLength), ...loading }),
      loadingEvent('shortage', { productId: reference(), loadedQty: optional(amount) }),
      stopEvent('arrived', location),
      stopEvent('arrival_undone'),
      scanned,
      stopEvent('scan_undone', { scanId: uuid() }),
      delivered,
      problem,
    ],
    'Unknown event type',
  )
  .transform((event) =>
    'lat' in event && !isRealPlace(event) ? { ...event, lat: null, lng: null } : event,
  );

/** Each event and position is judged on its own, so a batch says nothing about them. */
export const eventBatchSchema = record({
  events: list(z.unknown(), { max: LIMITS.eventsPerCall, noun: 'events' }),
});

export const positionSchema = record({
  routeId: reference(),
  lat: latitude,
  lng: longitude,
  // Metres a second. Phones report a negative speed for "unknown".
  speed: optional(number({ min: -1e6, max: 1e6 }).transform((speed) => (speed < 0 ? null : speed))),
  recordedAt: instant,
});

export const positionBatchSchema = record({
  positions: list(z.unknown(), { max: LIMITS.positionsPerCall, noun: 'positions' }),
});
