import { z } from 'zod';
import { ROLES } from '../route/states.js';
import {
  choice,
  flag,
  integer,
  latitude,
  list,
  longitude,
  number,
  optional,
  record,
  text,
} from './fields.js';

const MIN_PASSWORD_LENGTH = 8;

const email = text(254, 'Enter an email address')
  .transform((address) => address.toLowerCase())
  .refine((address) => /^[^\s@]+@[^\s@]+$/.test(address), 'Enter an email address');

const password = z.string('Enter a password').max(1024, 'At most 1024 characters');
const newPassword = password.min(MIN_PASSWORD_LENGTH, `At least ${MIN_PASSWORD_LENGTH} characters`);
const code = text(500, 'Enter the code from your link');

// A number pasted from a contact card has invisible marks around it.
const phone = optional(
  text(40)
    .transform((typed) =>
      typed
        .normalize('NFKC')
        .replace(/\p{Cf}/gu, '')
        .trim(),
    )
    .refine(
      (number) => /^\(?\+?([\s\p{Pd}()./]*\d){3,16}$/u.test(number),
      'Enter one phone number, such as +49 531 123456',
    ),
);

const organizationBasics = {
  name: text(),
  // Only the server has the time-zone database, so it checks that the zone exists.
  timezone: text(64),
  depotLat: latitude,
  depotLng: longitude,
  phone,
};

export const serviceMinutes = number({ min: 0, max: 240, places: 2 });

export const organizationSchema = record({
  ...organizationBasics,
  detourFactor: number({ min: 1, max: 5 }),
  serviceMinutes,
  marginMinutes: optional(integer(0, 120), 10),
  speedKmhByHour: list(number({ min: 1, max: 200 }), { max: 24, noun: 'speeds' }).refine(
    (speeds) => speeds.length === 24,
    'Give one speed for each of the 24 hours',
  ),
});

export const setupSchema = record({
  code,
  organization: record(organizationBasics),
  admin: record({ email, password: newPassword, displayName: text() }),
});

export const loginSchema = record({ email, password: password.min(1, 'Enter a password') });

export const inviteSchema = record({ email, displayName: text(), phone, role: choice(ROLES) });

export const acceptInviteSchema = record({ code, password: newPassword });

export const inviteLookupSchema = record({ code });

export const passwordChangeSchema = record({
  currentPassword: password.min(1, 'Enter your current password'),
  password: newPassword,
});

export const userDetailsSchema = record({ email, displayName: text(), phone });

export const userChangeSchema = record({
  // Unlike an optional field, these two cannot be emptied.
  email: email.nullish(),
  displayName: text().nullish(),
  phone,
  role: optional(choice(ROLES)),
  active: flag(null),
});
