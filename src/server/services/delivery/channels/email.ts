import { eq } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import { alerts, bikes, users } from '@/src/db/schema';
import { upgrade } from '@/src/rules/memory/upgrade';
import { lastFixOf } from '@/src/rules/memory/view';
import type { ChannelHealth } from '@/types/entities';
import { isPermanentFailure, type Mail } from '../../../platform/mailer';
import type { Runtime } from '../../../platform/runtime';
import { loadAlerts } from '../../alerts/view';
import { isUrgent } from '../policy';
import { tamperMail, testMail } from '../wording';
import type { Delivery, DeliveryChannel } from './channel';

export const emailChannel: DeliveryChannel<ChannelHealth['email']> = {
  concurrency: 16,
  needsAddress: () => false,
  isSetUp: ({ mailer }) => mailer.setUp,
  async send(runtime, [delivery]) {
    const mail = await compose(runtime, delivery);
    if (mail) await runtime.mailer.send({ ...mail, nobodyWaits: true });
    return mail !== null && runtime.mailer.setUp;
  },
  isPermanentFailure,
  health: ({ mailer }, { email }, target) => ({
    address: email,
    status: !mailer.setUp ? 'notSetUp' : target?.failing ? 'failing' : 'ready',
    lastSentAt: target?.lastSentAt ?? null,
  }),
};

/** Null if the user or the bike has just been deleted, and the delivery with it. */
async function compose(runtime: Runtime, delivery: Delivery): Promise<Mail | null> {
  const { db } = runtime;
  const { alertId, userId } = delivery;
  const alertIds = alertId ? [alertId] : [];
  // Asked together, since on the embedded database each would wait behind a transaction of its own.
  const [[reader], [alert], [bike]] = await Promise.all([
    db.select().from(users).where(eq(users.id, userId)),
    loadAlerts(db, alertIds),
    db
      .select({ memory: bikes.memory })
      .from(alerts)
      .innerJoin(bikes, eq(bikes.id, alerts.bikeId))
      .where(anyOf(alerts.id, alertIds)),
  ]);
  if (!reader) return null;
  if (!alertId) return testMail(reader);
  if (!alert || !bike) return null;
  return {
    ...tamperMail({ ...delivery, alert }, lastFixOf(upgrade(bike.memory).memory), reader, runtime),
    urgent: isUrgent(delivery),
  };
}
