import { and, desc, eq, getTableColumns } from 'drizzle-orm';
import { eqIfGiven } from '@/src/db/conditions';
import type { Db } from '@/src/db/database';
import { bikes, devices, members, positions, trips } from '@/src/db/schema';
import type { BikeMemory } from '@/src/rules/memory/shape';
import {
  batteryOf,
  epochOf,
  guardOf,
  healthOf,
  incidentOf,
  isSilent,
  lastContactOf,
  lastFixOf,
  measurementsOf,
  stateOf,
} from '@/src/rules/memory/view';
import { estimateRangeKm, RANGE_TRIP_COUNT } from '@/src/rules/trips/range';
import { withoutInnerStrays } from '@/src/rules/trips/strays';
import type { Bike, LiveView, Position } from '@/types/entities';
import { TIMING } from '@/types/time';
import { orNotFound } from '../../platform/errors';
import { allToggles } from '../access/toggles';
import { loadMemories } from '../bike-state/load';
import { HAS_USABLE_FIX, positionsIn } from '../track/positions';

/** Fifteen minutes at two reports a second. */
const MAX_TRAIL_POINTS = 1800;

async function selectBikes(db: Db, userId: string, bikeId?: string) {
  const rows = await db
    .select({ ...getTableColumns(bikes), member: members, firmware: devices.firmware })
    .from(members)
    .innerJoin(bikes, eq(bikes.id, members.bikeId))
    .innerJoin(devices, eq(devices.deviceId, bikes.deviceId))
    .where(and(eq(members.userId, userId), eqIfGiven(members.bikeId, bikeId)))
    .orderBy(bikes.createdAt, bikes.name);

  return (await loadMemories(db, rows)).map((row) => {
    const { memory, member, dueAt: _dueAt, previousOwnersFrom: _from, ...settings } = row;
    const bike: Bike = {
      ...settings,
      // With the whole ID, a removed rider could pair the tracker once it is free.
      deviceId: member.role === 'owner' ? settings.deviceId : settings.deviceId.slice(-4),
      frameNumber: member.role === 'owner' ? settings.frameNumber : null,
      autoGuard: settings.autoGuard ?? false,
      autoGuardChosen: settings.autoGuard !== null,
      ...guardOf(memory, settings),
      role: member.role,
      alertToggles: allToggles(member),
      muted: member.muted,
      state: stateOf(memory),
      silent: isSilent(memory),
      incident: incidentOf(memory),
      lastFixAt: dateOf(lastFixOf(memory)?.time),
      lastSeenAt: dateOf(lastFixOf(memory)?.seenAt),
      lastContactAt: dateOf(lastContactOf(memory)),
      batteryPct: batteryOf(memory, settings),
      tracker: healthOf(memory, settings),
    };
    return { bike, memory };
  });
}

const dateOf = (time?: number | null) => (time ? new Date(time) : null);

export const listBikes = async (db: Db, userId: string) =>
  (await selectBikes(db, userId)).map(({ bike }) => bike);

export const loadBike = async (db: Db, userId: string, bikeId: string) =>
  orNotFound((await selectBikes(db, userId, bikeId))[0]).bike;

export async function liveView(db: Db, userId: string, bikeId: string): Promise<LiveView> {
  const { bike, memory } = orNotFound((await selectBikes(db, userId, bikeId))[0]);
  const position = positionOf(bike, memory);
  const [trail, lastTrips] = await Promise.all([
    position ? trailTo(db, position, epochOf(memory)) : [],
    db
      .select({ energyWh: trips.energyWh, distanceM: trips.distanceM })
      .from(trips)
      .where(and(eq(trips.bikeId, bikeId), trips.energyKnown))
      .orderBy(desc(trips.startAt))
      .limit(RANGE_TRIP_COUNT),
  ]);
  const { batteryPct, batteryWh } = bike;
  const rangeKm = batteryPct === null ? null : estimateRangeKm(batteryPct, batteryWh, lastTrips);
  return { bike, position, trail, rangeKm };
}

function positionOf(bike: Bike, memory: BikeMemory): Position | null {
  const fix = lastFixOf(memory);
  return (
    fix && {
      bikeId: bike.id,
      ts: new Date(fix.time),
      lat: fix.lat,
      lon: fix.lon,
      ...measurementsOf(memory, bike),
    }
  );
}

async function trailTo(db: Db, { bikeId, ts: end }: Position, epoch: number) {
  const { ts, lat, lon } = positions;
  const span = { startAt: end.getTime() - TIMING.trail, endAt: end.getTime() };
  const newestFirst = await db
    .select({ ts, lat, lon })
    .from(positions)
    .where(and(positionsIn({ bikeId, epoch }, span), HAS_USABLE_FIX))
    .orderBy(desc(ts))
    .limit(MAX_TRAIL_POINTS);
  const fixes = (newestFirst.reverse() as LiveView['trail']).map((fix) => ({
    ...fix,
    time: fix.ts.getTime(),
  }));
  return withoutInnerStrays(fixes).map(({ time: _, ...fix }) => fix);
}
