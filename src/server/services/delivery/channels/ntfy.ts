import { and, eq, isNull } from 'drizzle-orm';
import { deliveries, targets, users } from '@/src/db/schema';
import type { ChannelHealth, NtfySubscription } from '@/types/entities';
import { NtfyRefusal, publish, withdraw, type NtfyMessage } from '../../../platform/ntfy';
import type { Runtime } from '../../../platform/runtime';
import { newSecret } from '../../../platform/secrets';
import { wakeUser } from '../../../platform/wake';
import type { Caller } from '../../access/caller';
import { loadAlerts } from '../../alerts/view';
import { cancelDeliveries } from '../cancel';
import { isUrgent } from '../policy';
import { loadTarget, targetOf } from '../targets';
import { ntfyText } from '../wording';
import type { DeliveryChannel, Parcel, Target } from './channel';

const PRIORITY = { urgent: 5, sounding: 3, silent: 2 };
/** One access rule on the ntfy server covers every topic with this start. */
const TOPIC_PREFIX = 'bike-';

const refusedWith =
  (...statuses: number[]) =>
  (error: unknown) =>
    error instanceof NtfyRefusal && statuses.includes(error.status);

export const ntfyChannel: DeliveryChannel<ChannelHealth['ntfy']> = {
  concurrency: 8,
  needsAddress: () => true,
  isSetUp: ({ ntfy }) => ntfy !== undefined,
  async send(runtime, parcel) {
    const message = runtime.ntfy && (await compose(runtime, parcel));
    if (!runtime.ntfy || !message) return false;
    // ntfy's Android app makes no sound for a message that replaces one on screen.
    const isFirst = parcel.some(
      ({ journey, alertId, reason }) => reason === 'raised' && journey?.id === alertId,
    );
    if (message.sequence_id && message.priority > PRIORITY.silent && !isFirst)
      await withdraw(runtime.ntfy, message);
    await publish(runtime.ntfy, message);
    return true;
  },
  // Only a message too large stays refused. A token or an address can be mended while it waits.
  isPermanentFailure: refusedWith(413),
  isThrottled: refusedWith(429),
  health,
};

/** Null if the topic or the bike has just been deleted. */
async function compose(runtime: Runtime, parcel: Parcel): Promise<NtfyMessage | null> {
  const { db, publicUrl } = runtime;
  const [newest] = parcel;
  const [to] = await db
    .select({ topic: targets.address, reader: users })
    .from(targets)
    .innerJoin(users, eq(users.id, targets.userId))
    .where(targetOf(newest.userId, 'ntfy'));
  const alertIds = parcel.flatMap(({ alertId }) => alertId ?? []);
  const alertOf = new Map((await loadAlerts(db, alertIds)).map((alert) => [alert.id, alert]));
  const notices = parcel.flatMap((delivery) => {
    const alert = delivery.alertId ? alertOf.get(delivery.alertId) : null;
    return alert === undefined ? [] : { ...delivery, alert };
  });
  const text = to && ntfyText(notices, to.reader, runtime.now());
  if (!text || !to.topic) return null;
  return {
    topic: to.topic,
    title: text.title,
    message: text.body,
    priority:
      PRIORITY[
        isUrgent(newest) ? 'urgent' : parcel.every(({ silent }) => silent) ? 'silent' : 'sounding'
      ],
    click: publicUrl + text.path,
    sequence_id: text.journeyId,
  };
}

function health({ ntfy }: Runtime, _caller: Caller, target?: Target): ChannelHealth['ntfy'] {
  if (!ntfy || !target?.address)
    return { status: ntfy ? 'off' : 'notSetUp', subscription: null, lastSentAt: null };
  const subscription = { url: ntfy.url, topic: target.address };
  return {
    status: target.failing ? 'failing' : 'ready',
    subscription,
    lastSentAt: target.lastSentAt,
  };
}

/** Turning it on twice keeps the topic, so that a repeated request loses no subscription. */
export async function switchNtfy(
  runtime: Runtime,
  caller: Caller,
  on: boolean,
): Promise<NtfySubscription | null> {
  const { userId } = caller;
  return runtime.db.transaction(async (tx) => {
    if (!on) {
      await tx.delete(targets).where(targetOf(userId, 'ntfy'));
      const own = and(eq(deliveries.userId, userId), eq(deliveries.channel, 'ntfy'));
      await cancelDeliveries(tx, own);
    } else if (runtime.ntfy) {
      const address = TOPIC_PREFIX + newSecret().slice(0, 24);
      await tx
        .insert(targets)
        .values({ userId, channel: 'ntfy', address })
        .onConflictDoUpdate({
          target: [targets.userId, targets.channel],
          set: { address, failing: false },
          setWhere: isNull(targets.address),
        });
    }
    await wakeUser(tx, userId);
    return health(runtime, caller, await loadTarget(tx, userId, 'ntfy')).subscription;
  });
}
