import { eq } from 'drizzle-orm';
import { LRUCache } from 'lru-cache';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { devices } from '@/src/db/schema';
import { unknownTrackerOrKey } from '../platform/errors';
import type { RefusalLog } from '../services/trackers/refusals';

/** A tracker and the key it holds. The transaction checks it again, so a rotated key stops at once. */
export interface Credentials {
  deviceId: string;
  keyHash: string;
}

/** How a request says which tracker it is from. */
export type Identity =
  /** Formats whose own IDs are not ours give only the key. */
  | { kind: 'key'; keyHash: string; deviceId?: string }
  /** An IMEI is no secret, so it admits only a tracker that the operator added for that. The demo trusts any ID. */
  | { kind: 'imei' | 'trusted'; deviceId: string };

/** Keeps strangers out of the queue. */
export class Gate {
  private readonly holders = new LRUCache<string, Credentials>({ max: 50_000 });
  private readonly asked = new Set<string>();
  private lastLookUp: Promise<unknown> = Promise.resolve();
  private nextLookUp: Promise<void> | undefined;

  constructor(
    private readonly db: Db,
    private readonly refusals: RefusalLog,
  ) {}

  /** Whose key this is. All that wait share one query, so a flood of made-up keys is no flood of queries. */
  async holderOf(keyHash: string): Promise<Credentials | undefined> {
    if (!this.holders.has(keyHash)) {
      this.asked.add(keyHash);
      await (this.nextLookUp ??= this.lastLookUp.then(() => this.lookUp()));
    }
    return this.holders.get(keyHash);
  }

  private async lookUp() {
    const { deviceId, keyHash } = devices;
    const query = this.db
      .select({ deviceId, keyHash })
      .from(devices)
      .where(anyOf(keyHash, [...this.asked]))
      .execute();
    this.asked.clear();
    [this.lastLookUp, this.nextLookUp] = [query.catch(() => {}), undefined];
    for (const found of await query) this.holders.set(found.keyHash, found);
  }

  /** For a tracker whose key has been rotated, or that has been removed. */
  forget(deviceId: string) {
    for (const holder of [...this.holders.values()])
      if (holder.deviceId === deviceId) this.holders.delete(holder.keyHash);
  }

  /** `address` is where the request came from, for the operator. */
  async admit(identity: Identity, address?: string): Promise<Credentials> {
    const { kind, deviceId } = identity;
    const holder = kind === 'key' && (await this.holderOf(identity.keyHash));
    if (holder && holder.deviceId === (deviceId ?? holder.deviceId)) return holder;

    const [named] =
      deviceId === undefined
        ? []
        : await this.db.select().from(devices).where(eq(devices.deviceId, deviceId));
    if (!named) {
      this.refusals.noteStranger(
        address,
        deviceId === undefined ? 'Wrong or missing key' : `Unknown device ${deviceId}`,
      );
    } else if (kind === 'key') await this.refusals.note(named.deviceId, 'Wrong or missing key');
    else if (kind === 'trusted' || named.teltonika)
      return { deviceId: named.deviceId, keyHash: named.keyHash };
    else
      await this.refusals.note(
        named.deviceId,
        'Not admitted to the Teltonika port: use device rotate --teltonika',
      );
    throw unknownTrackerOrKey();
  }
}
