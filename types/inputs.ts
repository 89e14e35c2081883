import { z } from 'zod';
import { EVERY_ALERT_TYPE, PLATFORMS, SENSITIVITIES, UNITS } from './entities';
import { LIMITS } from './limits';

/** Zero-width characters, fillers and the blank Braille cell. Among others they shape a word. */
const INVISIBLE = /^[\s\p{Default_Ignorable_Code_Point}\u2800]*$/u;

/** One line of text. Control characters would break mail headers, terminals and PostgreSQL. */
function line(label: string, { min = 0, max }: { min?: number; max: number }) {
  return z
    .string(`Enter a ${label}`)
    .overwrite((text) => text.replace(/[\s\p{Cc}\p{Cs}]+/gu, ' ').trim())
    .overwrite((text) => (INVISIBLE.test(text) ? '' : text))
    .min(min, `Enter a ${label}`)
    .refine((text) => [...text].length <= max, `Keep the ${label} to ${max} characters`);
}

function wholeNumber(label: string, { min, max }: { min: number; max: number }, unit: string) {
  const message = `${label} must be a whole number from ${min} to ${max} ${unit}`;
  return z.int(message).min(min, message).max(max, message);
}

const DEVICE_ID_MESSAGE = 'A device ID has 15 digits';
export const deviceIdInput = z
  .string(DEVICE_ID_MESSAGE)
  .overwrite((text) => text.normalize('NFKC').replace(/[\s\p{Pd}\p{Cf}]/gu, ''))
  .regex(/^\d{15}$/, DEVICE_ID_MESSAGE);

const EMAIL_MESSAGE = 'Enter an e-mail address such as name@example.com';
const emailInput = z
  .string(EMAIL_MESSAGE)
  .trim()
  .toLowerCase()
  .max(254, EMAIL_MESSAGE)
  .pipe(z.email(EMAIL_MESSAGE));

export const signInCodeInput = z
  .string()
  .overwrite((text) => text.replace(/[\s-]/g, ''))
  .regex(/^\d{6}$/, 'The code has 6 digits');

const id = z.guid('Not a valid id');
export const bikeRef = z.object({ bikeId: id });
export const alertRef = z.object({ alertId: id });
export const tripRef = z.object({ tripId: id });
export const placeRef = z.object({ placeId: id });

const bikeDetails = z.object({
  name: line('name', LIMITS.bikeName),
  model: line('model', LIMITS.bikeModel).nullish(),
  batteryWh: wholeNumber('Battery capacity', LIMITS.batteryWh, 'Wh'),
});

/** A create that names its own id is safe to retry: a repeat changes that row and adds none. */
export const claimInput = bikeDetails.extend({ deviceId: deviceIdInput, bikeId: id.optional() });

export const preferencesInput = z.object({
  alertToggles: z.partialRecord(z.enum(EVERY_ALERT_TYPE), z.boolean()).optional(),
  muted: z.boolean().optional(),
});

const { min: MIN_VOLTS, max: MAX_VOLTS } = LIMITS.packVolts;
const VOLTS_MESSAGE = `Enter a voltage from ${MIN_VOLTS} to ${MAX_VOLTS} V`;
const packVolts = z
  .number(VOLTS_MESSAGE)
  .min(MIN_VOLTS, VOLTS_MESSAGE)
  .max(MAX_VOLTS, VOLTS_MESSAGE);

/** The pair as it must stand after any change. */
export const packInput = z
  .object({ packEmptyV: packVolts.nullable(), packFullV: packVolts.nullable() })
  .refine(({ packEmptyV, packFullV }) => (packEmptyV === null) === (packFullV === null), {
    path: ['packFullV'],
    error: 'Give both the empty and the full voltage, or neither',
  })
  .refine(({ packEmptyV, packFullV }) => !packEmptyV || !packFullV || packFullV > packEmptyV, {
    path: ['packFullV'],
    error: 'The full voltage must be above the empty one',
  });

export const bikeSettingsInput = bikeDetails
  .extend({
    speedLimitKph: wholeNumber('The speed limit', LIMITS.speedLimitKph, 'km/h'),
    lowBatteryPct: wholeNumber('The low battery threshold', LIMITS.lowBatteryPct, '%'),
    sensitivity: z.enum(SENSITIVITIES),
    alertToggles: preferencesInput.shape.alertToggles,
  })
  .partial();

export function isTimeZone(timeZone: string): boolean {
  try {
    return Boolean(new Intl.DateTimeFormat('en', { timeZone }));
  } catch {
    return false;
  }
}

const TIME_MESSAGE = 'Enter a time such as 23:00';
export const timeOfDayInput = z
  .string(TIME_MESSAGE)
  .overwrite((text) =>
    text
      .trim()
      .replace(
        /^(\d\d?)(?:[:.]?(\d\d))?$/,
        (_, hour, minute = '00') => `${hour.padStart(2, '0').replace('24', '00')}:${minute}`,
      ),
  )
  .regex(/^([01]\d|2[0-3]):[0-5]\d$/, TIME_MESSAGE);

export const nightGuardInput = z
  .object({
    from: timeOfDayInput,
    to: timeOfDayInput,
    timeZone: z.string().max(64).refine(isTimeZone, 'Give a time zone such as Europe/London'),
  })
  .refine(({ from, to }) => from !== to, {
    path: ['to'],
    error: 'The night must end at another time than it begins',
  });

export const bikeUpdateInput = bikeSettingsInput
  .extend({
    ...packInput.shape,
    frameNumber: line('frame number', LIMITS.frameNumber).nullable(),
    autoGuard: z.boolean(),
    nightGuard: nightGuardInput.nullable(),
    offlineAfterMin: wholeNumber('The time until offline', LIMITS.offlineAfterMin, 'minutes'),
  })
  .partial();

export const guardInput = z.object({ on: z.boolean() });

export const pauseInput = z.object({
  minutes: wholeNumber('The pause', LIMITS.pauseMinutes, 'minutes'),
});

export const placeInput = z.object({
  name: line('name', LIMITS.placeName),
  lat: z.number().min(-90).max(90),
  lon: z.number().min(-180).max(180),
  radiusM: wholeNumber('The radius', LIMITS.placeRadiusM, 'm'),
  onEnter: z.boolean(),
  onExit: z.boolean(),
  charging: z.boolean().optional(),
});

export const newPlaceInput = placeInput.extend({ placeId: id.optional() });

export const addressInput = z.object({ email: emailInput });

export const accountInput = z
  .object({ displayName: line('name', LIMITS.displayName), units: z.enum(UNITS) })
  .partial();

export const pageInput = z.object({
  cursor: z.string().max(80).nullish(),
  limit: z.int().min(1).max(LIMITS.pageSize.max).default(LIMITS.pageSize.initial),
});

export const alertFilterInput = z.object({
  bikeId: id.optional(),
  type: z.enum(EVERY_ALERT_TYPE).optional(),
});

export const pushTokenRef = z.object({
  token: z.string().regex(/^[ -~]{1,512}$/, 'A push token is 1 to 512 printable characters'),
});

export const pushRegistrationInput = pushTokenRef.extend({
  platform: z.enum(PLATFORMS),
  timeZone: z.string().max(64).optional(),
});

export const pushConfirmationInput = pushTokenRef.extend({
  ids: z.array(id).max(LIMITS.pendingPerPoll),
});

export const testAlertInput = z.object({
  delayS: z.int().min(0).max(LIMITS.testAlertDelayS.max).default(0),
});
