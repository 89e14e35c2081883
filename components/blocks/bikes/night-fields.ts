import { z } from 'zod';
import { deviceTimeZone } from '@/lib/platform/time-zone';
import type { Bike } from '@/types/entities';
import { nightGuardInput } from '@/types/inputs';

/** The hours count only while it is on. */
export const nightForm = z
  .object({ on: z.boolean(), from: z.string(), to: z.string(), timeZone: z.string() })
  .transform(({ on, ...hours }) => (on ? hours : null))
  .pipe(nightGuardInput.nullable());

export const toNightFields = ({ nightGuard }: Bike): z.input<typeof nightForm> => ({
  on: nightGuard !== null,
  from: nightGuard?.from ?? '23:00',
  to: nightGuard?.to ?? '06:00',
  timeZone: nightGuard?.timeZone ?? deviceTimeZone(),
});
