import { randomUUID } from 'node:crypto';
import { sql } from 'drizzle-orm';
import { inserting, together, updating } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { bikes, places, positions } from '@/src/db/schema';
import type { BikeMemory } from '@/src/rules/memory/shape';
import { isWatched, nextDueAt, stateOf } from '@/src/rules/memory/view';
import { marksOf } from '@/src/rules/reading/marks';
import type { Run } from '@/src/rules/run';
import { runRules, type Command, type Input } from '@/src/rules/run-rules';
import type { Runtime } from '../../platform/runtime';
import { wakingMembers } from '../../platform/wake';
import { replaceWithAllClear } from '../delivery/all-clear';
import { cancelSuperseded } from '../delivery/cancel';
import { createNotices } from '../delivery/fan-out';
import { emptyEffects } from './effects-by-kind';
import { WRITTEN_VERSION, type LockedBike } from './lock';
import { reorderReports, reviewRequests } from './review/requests';
import { alertWrites } from './write-alerts';

type Advanced = LockedBike & Pick<Run, 'counts'>;

/** Runs the rules and writes their effects. Nothing else changes a bike's state. Gives the bikes as they now are. */
export async function advanceBikes(
  tx: Db,
  runtime: Runtime,
  inputsOf: Iterable<[LockedBike, Input[]]>,
): Promise<Advanced[]> {
  const now = runtime.now();
  const effects = emptyEffects();
  const advanced: Advanced[] = [];
  const stored = [];
  const changed = [];

  for (const [bike, inputs] of inputsOf) {
    const run = runRules(bike, inputs, now, randomUUID);
    const { memory, places, counts } = run;
    let news = !isJustRiding(memory) || !isJustRiding(bike.memory);
    for (const effect of run.effects) {
      (effects[effect.kind] as unknown[]).push({ ...effect, bikeId: bike.id });
      news ||= effect.kind === 'raise';
    }
    if (news) changed.push(bike.id);
    for (const each of run.readings) stored.push(positionRow(bike.id, each));

    // Only a tick moves the due time later. Leaving it alone keeps the update off the indexes.
    const wasDueAt = inputs[0]?.kind === 'tick' ? Infinity : (bike.dueAt ?? Infinity);
    const dueAt = Math.min(wasDueAt, nextDueAt(memory, bike, runtime.listeningSince));
    advanced.push(
      Object.assign(
        { ...bike },
        { memory, places, counts, dueAt: dueAt === Infinity ? null : dueAt },
      ),
    );
  }
  if (advanced.length === 0) return [];

  const sides = new Map(
    effects.placeSide.map(({ placeId: id, inside }) => [id, { id, insideNow: inside }]),
  );
  const writes = [
    inserting(positions, stored),
    updating(
      bikes,
      advanced.map(({ id, memory, dueAt }) => ({ id, memory, dueAt })),
    ),
    updating(places, [...sides.values()]),
    reviewRequests(now, effects.review),
    ...alertWrites(now, effects),
  ];
  const { rows } = await tx.execute<{ version: string }>(
    together(writes, sql`select ${WRITTEN_VERSION} as version, (${wakingMembers(changed)})`),
  );
  for (const bike of advanced) bike.version = rows[0]?.version ?? '';

  await reorderReports(tx, effects.reorder);
  const answered = effects.change.filter(
    ({ acknowledgedBy, stolenAt }) => acknowledgedBy ?? stolenAt,
  );
  await cancelSuperseded(
    tx,
    answered.map(({ alertId }) => ({ alertId, reason: 'reminder' })),
  );
  await createNotices(tx, runtime, effects.notify);
  for (const { alertId } of effects.allClear) await replaceWithAllClear(tx, runtime, alertId);
  return advanced;
}

export const advanceBike = async (tx: Db, runtime: Runtime, bike: LockedBike, command: Command) =>
  (await advanceBikes(tx, runtime, [[bike, [command]]]))[0]!;

/** The app polls a riding bike, so it needs no waking. */
const isJustRiding = (memory: BikeMemory) => stateOf(memory) === 'riding' && !isWatched(memory);

function positionRow(bikeId: string, { reading, format, judgedBy }: Run['readings'][number]) {
  const { report, time, receivedAt, epoch } = reading;
  // Spelled out, since a spread that overrides a field is several times slower.
  const { lat, lon, speedKph, headingDeg, batteryPct, accelMs2, lateralMs2, ignition, event } =
    report;
  return {
    bikeId,
    ts: time,
    receivedAt,
    timed: report.ts !== null,
    lat,
    lon,
    speedKph,
    headingDeg,
    batteryPct,
    accelMs2,
    lateralMs2,
    ignition,
    event,
    accuracyM: report.accuracyM,
    supplyV: report.supplyV,
    marks: marksOf(reading),
    epoch,
    format,
    limitKph: judgedBy.speedLimitKph,
    sensitivity: judgedBy.sensitivity,
  };
}
