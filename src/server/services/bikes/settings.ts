import { eq } from 'drizzle-orm';
import type { z } from 'zod';
import { bikes } from '@/src/db/schema';
import type { Command } from '@/src/rules/run-rules';
import { bikeUpdateInput, packInput } from '@/types/inputs';
import { Refusal } from '../../platform/errors';
import type { Runtime } from '../../platform/runtime';
import { advanceBike } from '../bike-state/advance';
import { changeBike } from '../bike-state/lock';
import { updatePreferences } from './preferences';
import { loadBike } from './view';

export function updateBike(
  runtime: Runtime,
  userId: string,
  { bikeId, alertToggles, ...settings }: z.output<typeof bikeUpdateInput> & { bikeId: string },
) {
  if (settings.model === '') settings.model = null;
  if (settings.frameNumber === '') settings.frameNumber = null;
  return changeBike(runtime, bikeId, async (tx, bike) => {
    const { packEmptyV = bike.packEmptyV, packFullV = bike.packFullV } = settings;
    const fault = packInput.safeParse({ packEmptyV, packFullV }).error?.issues[0];
    if (fault) throw new Refusal('invalid', fault.message);
    const given = Object.fromEntries(
      Object.entries(settings).filter(([, value]) => value !== undefined),
    );
    if (Object.keys(given).length > 0)
      await tx.update(bikes).set(given).where(eq(bikes.id, bikeId));
    await advanceBike(tx, runtime, { ...bike, ...given }, { kind: 'newSettings', before: bike });
    if (alertToggles) await updatePreferences(tx, { userId, bikeId }, { alertToggles });
    return loadBike(tx, userId, bikeId);
  });
}

export const commandGuard = (
  runtime: Runtime,
  userId: string,
  bikeId: string,
  command: Command & { kind: 'guard' | 'pause' },
) =>
  changeBike(runtime, bikeId, async (tx, bike) => {
    await advanceBike(tx, runtime, bike, command);
    return loadBike(tx, userId, bikeId);
  });
