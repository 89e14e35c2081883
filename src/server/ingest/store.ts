import { eq } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { bikes, devices } from '@/src/db/schema';
import { mayBeStored } from '@/src/rules/memory/view';
import type { Counts, Message } from '@/src/rules/reading/message';
import type { Input } from '@/src/rules/run-rules';
import { unknownTrackerOrKey, type Refusal } from '../platform/errors';
import type { Runtime } from '../platform/runtime';
import { advanceBikes } from '../services/bike-state/advance';
import type { LockedBike } from '../services/bike-state/lock';
import type { RecentBikes } from '../services/bike-state/recent-bikes';
import { copyFinder } from './copies';
import type { Credentials } from './identity';

export type Submission = Credentials & Message;

export const FROM_PREVIOUS_OWNER = 'Dropped reports dated while another account had this tracker';

/** Unless the tracker is `unpaired`, what was dropped was a previous owner's. */
export type Receipt = Counts & { unpaired?: boolean };

/**
 * One transaction: the reports, the state they lead to, their alerts and those alerts' deliveries.
 * A submission whose bike is locked gets no answer, and holds up no other.
 */
export async function storeSubmissions(
  runtime: Runtime,
  recent: RecentBikes,
  submissions: Submission[],
  theftOnly = false,
) {
  const answers = new Map<Submission, Receipt | Refusal>();
  const accepted = new Map<LockedBike, Submission[]>();
  const advanced = await runtime.db.transaction(async (tx) => {
    const bikeOf = await recent.lock(
      tx,
      submissions.map(({ deviceId }) => deviceId),
    );
    const unlocked: Submission[] = [];
    const suspects = [];
    for (const submission of submissions) {
      const bike = bikeOf.get(submission.deviceId);
      if (!bike) unlocked.push(submission);
      else if (submission.keyHash !== bike.keyHash) answers.set(submission, unknownTrackerOrKey());
      else {
        accepted.set(bike, [...(accepted.get(bike) ?? []), submission]);
        for (const { ts } of submission.reports) {
          if (ts !== null && mayBeStored(bike.memory, ts)) suspects.push({ bikeId: bike.id, ts });
        }
      }
    }
    if (unlocked.length > 0) await dropUnpaired(tx, runtime, unlocked, answers);

    const copiesIn = await copyFinder(tx, suspects);
    const inputsOf = [...accepted].map(([bike, own]): [LockedBike, Input[]] => [
      bike,
      own.map(({ format, receivedAt, reports, newest }) => {
        const copies = copiesIn(bike.id, reports, receivedAt);
        return { kind: 'message', format, receivedAt, reports, newest, copies, theftOnly };
      }),
    ]);
    return advanceBikes(tx, runtime, inputsOf);
  });
  recent.remember(advanced);
  for (const [index, own] of [...accepted.values()].entries()) {
    own.forEach((submission, place) => answers.set(submission, advanced[index]!.counts[place]!));
  }
  return answers;
}

async function dropUnpaired(
  tx: Db,
  runtime: Runtime,
  submissions: Submission[],
  answers: Map<Submission, Receipt | Refusal>,
) {
  const deviceIds = submissions.map(({ deviceId }) => deviceId);
  const known = await tx
    .select({ deviceId: devices.deviceId, keyHash: devices.keyHash, bikeId: bikes.id })
    .from(devices)
    .leftJoin(bikes, eq(bikes.deviceId, devices.deviceId))
    .where(anyOf(devices.deviceId, deviceIds));
  const deviceOf = new Map(known.map((device) => [device.deviceId, device]));
  const heard = [];
  for (const submission of submissions) {
    const { deviceId, keyHash, reports } = submission;
    const device = deviceOf.get(deviceId);
    if (device?.keyHash !== keyHash) answers.set(submission, unknownTrackerOrKey());
    else if (!device.bikeId) {
      answers.set(submission, { stored: 0, duplicate: 0, dropped: reports.length, unpaired: true });
      heard.push(deviceId);
    }
  }
  if (heard.length > 0)
    await tx
      .update(devices)
      .set({ lastSeenAt: new Date(runtime.now()) })
      .where(anyOf(devices.deviceId, heard));
}
