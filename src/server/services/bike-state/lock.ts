import { eq, sql } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { bikes } from '@/src/db/schema';
import type { BikeMemory } from '@/src/rules/memory/shape';
import type { WatchedPlace } from '@/src/rules/riding/places';
import type { RuleSettings } from '@/src/rules/run';
import { bikeNotFound } from '../../platform/errors';
import type { Runtime } from '../../platform/runtime';
import { wakeMembers } from '../../platform/wake';
import { loadMemories } from './load';

export interface LockedBike extends RuleSettings {
  id: string;
  deviceId: string;
  keyHash: string;
  batteryWh: number;
  memory: BikeMemory;
  dueAt: number | null;
  places: WatchedPlace[];
  /** Changes whenever its row is written, as it is with every change to the bike or its places. */
  version: string;
}

/** The version of the rows that this transaction writes. */
export const WRITTEN_VERSION = sql`pg_current_xact_id()::xid::text`;

type Selection = { ids: string[] } | { deviceIds: string[] } | { memberId: string };

function conditionFor(selection: Selection) {
  if ('ids' in selection) return anyOf(bikes.id, selection.ids);
  if ('deviceIds' in selection) return anyOf(bikes.deviceId, selection.deviceIds);
  return sql`id in (select bike_id from members where user_id = ${selection.memberId})`;
}

/**
 * Whatever writes a bike's state, alerts, places or members holds this lock. It is taken in id
 * order, so that two transactions never wait for each other.
 */
export async function lockBikes(
  tx: Db,
  selection: Selection,
  { skipBusy = false } = {},
): Promise<LockedBike[]> {
  // Plain SQL, since the query builder maps each cell slowly.
  const { rows: locked } = await tx.execute<LockedBike & Record<string, unknown>>(sql`
    select id, device_id as "deviceId", battery_wh as "batteryWh",
      pack_empty_v as "packEmptyV", pack_full_v as "packFullV",
      speed_limit_kph as "speedLimitKph", low_battery_pct as "lowBatteryPct", sensitivity,
      rule_memory::json as memory, offline_after_min as "offlineAfterMin", auto_guard as "autoGuard",
      night_guard as "nightGuard",
      round(date_part('epoch', created_at) * 1000) as "pairedAt",
      round(date_part('epoch', previous_owners_from) * 1000) as "previousOwnersFrom", bikes.xmin::text as version,
      round(date_part('epoch', due_at) * 1000) as "dueAt"
    from bikes
    where ${conditionFor(selection)} order by id for no key update
    ${sql.raw(skipBusy ? 'skip locked' : '')}`);
  if (locked.length === 0) return [];

  // A statement of its own: the one above would not see changes made while it waited for a lock.
  const ids = locked.map(({ id }) => id);
  const { rows } = await tx.execute<Pick<LockedBike, 'id' | 'keyHash' | 'places'>>(sql`
    select id, key_hash as "keyHash", (
      select coalesce(json_agg(place), '[]') from (
        select id, name, lat, lon, radius_m as "radiusM", on_enter as "onEnter",
          on_exit as "onExit", charging, inside_now as "insideNow"
        from places where bike_id = bikes.id
      ) place
    ) as places
    from bikes join devices using (device_id) where ${anyOf(bikes.id, ids)}`);
  const restOf = new Map(rows.map((rest) => [rest.id, rest]));
  for (const bike of locked) Object.assign(bike, restOf.get(bike.id));
  return loadMemories(tx, locked);
}

const lastChangeOf = new Map<string, Promise<unknown>>();

/**
 * A user's change to one bike. Its members' apps are woken when it commits. Changes wait for each
 * other here, so that a bike that stays locked takes one connection and not the whole pool.
 */
export function changeBike<Result>(
  { db }: Runtime,
  bikeId: string,
  change: (tx: Db, bike: LockedBike) => Promise<Result>,
): Promise<Result> {
  const transact = () =>
    db.transaction(async (tx) => {
      const [bike] = await lockBikes(tx, { ids: [bikeId] });
      if (!bike) throw bikeNotFound();
      // Gives it a new version, whatever the change writes.
      await tx.update(bikes).set({ dueAt: bikes.dueAt }).where(eq(bikes.id, bikeId));
      await wakeMembers(tx, [bikeId]);
      return change(tx, bike);
    });
  const changed: Promise<Result> = Promise.resolve(lastChangeOf.get(bikeId))
    .then(transact, transact)
    .finally(() => lastChangeOf.get(bikeId) === changed && lastChangeOf.delete(bikeId));
  lastChangeOf.set(bikeId, changed);
  return changed;
}
