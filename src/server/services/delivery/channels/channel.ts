import type { Db } from '@/src/db/database';
import type { deliveries, targets } from '@/src/db/schema';
import type { Runtime } from '../../../platform/runtime';
import type { Caller } from '../../access/caller';

export type Target = typeof targets.$inferSelect;
export type Delivery = typeof deliveries.$inferSelect;

/** What leaves as one message: a delivery, or all of a member's routine ones, the newest first. */
export type Parcel = [Delivery, ...Delivery[]];

/** One way to reach a member. The outbox leases, retries and records; the channel knows the rest. */
export interface DeliveryChannel<Health> {
  /** How many of its messages may be under way at once. A slow channel holds up no other. */
  concurrency: number;
  /** Whether a member is reached only once they have given it an address. */
  needsAddress(isRoutine: boolean): boolean;
  /** False on a server that lacks its settings, which leaves its deliveries to one that has them. */
  isSetUp(runtime: Runtime): boolean;
  /**
   * Present if its targets are rows of ours, which the alert's own transaction can write. Its
   * routine notices wait until a phone asks for them.
   */
  handOver?(tx: Db, deliveryIds: string[]): Promise<void>;
  /** False if nothing left the server. */
  send(runtime: Runtime, parcel: Parcel): Promise<boolean>;
  isPermanentFailure(error: unknown): boolean;
  /** The other end asks for fewer requests. */
  isThrottled?(error: unknown): boolean;
  health(runtime: Runtime, caller: Caller, target?: Target): Health | Promise<Health>;
}
