import { sql } from 'drizzle-orm';
import { LRUCache } from 'lru-cache';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { bikes } from '@/src/db/schema';
import { lockBikes, type LockedBike } from './lock';

/** About 4 KB each. */
const BIKES_KEPT = 10_000;

/** Bikes as this server last wrote them. One is used only while its row still has that version. */
export class RecentBikes {
  private readonly byDevice = new LRUCache<string, LockedBike>({ max: BIKES_KEPT });

  /** Locks the trackers' bikes, and leaves out any that is locked already. */
  async lock(tx: Db, deviceIds: string[]): Promise<Map<string, LockedBike>> {
    const known = deviceIds.flatMap((deviceId) => this.byDevice.get(deviceId) ?? []);
    const unchanged = known.length > 0 ? await lockUnchanged(tx, known) : [];
    const locked = new Map(unchanged.map((bike) => [bike.deviceId, bike]));
    const others = deviceIds.filter((deviceId) => !locked.has(deviceId));
    if (others.length === 0) return locked;
    for (const bike of await lockBikes(tx, { deviceIds: others }, { skipBusy: true })) {
      locked.set(bike.deviceId, bike);
    }
    return locked;
  }

  /** For bikes whose transaction has committed. */
  remember(committed: LockedBike[]) {
    for (const bike of committed) this.byDevice.set(bike.deviceId, bike);
  }
}

async function lockUnchanged(tx: Db, known: LockedBike[]) {
  const ids = known.map(({ id }) => id);
  const { rows } = await tx.execute<{ versions: string | null }>(sql`
    select string_agg(id || ' ' || version, ',') as versions from (
      select id, xmin::text as version from bikes where ${anyOf(bikes.id, ids)}
      for no key update skip locked
    ) locked`);
  const current = new Set(rows[0]?.versions?.split(','));
  return known.filter(({ id, version }) => current.has(`${id} ${version}`));
}
