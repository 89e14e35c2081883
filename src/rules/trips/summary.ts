import polyline from '@mapbox/polyline';
import { TRIP_EVENT_TYPES, type TripEventType } from '@/types/entities';
import { distanceM } from '@/types/geo';
import { SECOND } from '@/types/time';
import { towersOver } from '../reading/legs';
import { isMoving, type Reading } from '../reading/report';
import { thinEvenly, thinToExtremes } from '../thin';
import { ecoPenalties, ecoScore } from './eco-score';
import { withoutStrays } from './strays';

export interface TripPoint extends Pick<
  Reading,
  'time' | 'fix' | 'speedKph' | 'speedIs' | 'ignition' | 'sentBatteryPct'
> {
  /** The alerts that it raised, so that a trip agrees with its alerts. */
  events: TripEventType[];
  overMs: number;
}

/** The braking that ends a trip comes after its last riding report. */
export const FINAL_STOP = 10 * SECOND;
const SHORTEST_TRIP_M = 200;
/** A trip that never gets this far from its start is GPS drift. */
const DRIFT_M = { given: 50, derived: 150 };
const MAX_ROUTE_POINTS = 2000;
const MAX_GRAPH_POINTS = 300;

/** Leaves out two or more reports in a row with the ignition off: a lift or a train, which ends a stage. */
function riddenStages(points: TripPoint[]) {
  const isOff = (index: number) => points[index]?.ignition === false;
  const stages: TripPoint[][] = [[]];
  for (const [index, point] of points.entries()) {
    if (isOff(index) && (isOff(index - 1) || isOff(index + 1))) stages.push([]);
    else stages.at(-1)!.push(point);
  }
  return stages;
}

function believedSpeeds(points: TripPoint[]) {
  const speeds = points.filter(
    (point): point is TripPoint & { speedKph: number } =>
      point.speedKph !== null && point.speedIs !== 'afterGlitch',
  );
  return speeds.filter(
    (point, index) =>
      !(towersOver(point, speeds[index - 1]) && towersOver(point, speeds[index + 1])),
  );
}

/** Of the points from a trip's start on. Null if it is too short, drift, or took no time. */
export function sumUpTrip(points: TripPoint[], startAt: number, endAt: number) {
  const during = points.filter(({ time }) => time <= endAt);
  const stages = riddenStages(during);
  const ridden = stages.flat();
  const fixes = withoutStrays(
    stages.flatMap((some, stage) =>
      some.flatMap(({ fix, time }) => (fix ? { lat: fix.lat, lon: fix.lon, time, stage } : [])),
    ),
  );
  const metres = fixes.reduce((total, fix, index) => {
    const last = fixes[index - 1];
    return last?.stage === fix.stage ? total + distanceM(last, fix) : total;
  }, 0);
  const speeds = believedSpeeds(ridden);
  const given = speeds.some((point) => point.speedIs === 'given' && isMoving(point));
  const drift = given ? DRIFT_M.given : DRIFT_M.derived;
  const getsAway = fixes.some((fix) => distanceM(fixes[0]!, fix) >= drift);
  if (metres < SHORTEST_TRIP_M || !getsAway || endAt <= startAt) return null;

  const offsetS = (time: number) => (time - startAt) / SECOND;
  const overMs = stages
    .flatMap((some) => some.slice(1))
    .reduce((sum, point) => sum + point.overMs, 0);
  const overspeedS = overMs / SECOND;
  const finalStop = points.filter(({ time }) => time > endAt && time <= endAt + FINAL_STOP);
  const eventful = [...ridden, ...finalStop].filter(({ events }) => events.length > 0);
  const pointsWith = (type: TripEventType) =>
    eventful.filter(({ events }) => events.includes(type));
  const harshAccel = pointsWith('harshAccel').length;
  const harshBrake = pointsWith('harshBrake').length;
  const harshCorner = pointsWith('harshCorner').length;
  const harshEvents = harshAccel + harshBrake + harshCorner;
  const speedsKph = speeds.map(({ speedKph }) => speedKph);
  const penalties = ecoPenalties({ harshEvents, distanceM: metres, overspeedS, speedsKph });

  const figures = {
    distanceM: Math.round(metres),
    durationS: Math.round(offsetS(endAt)),
    avgKph: (metres / offsetS(endAt)) * 3.6,
    maxKph: speedsKph.reduce((most, kph) => Math.max(most, kph), 0),
    ecoScore: ecoScore(penalties),
    ...{ harshAccel, harshBrake, harshCorner },
    overspeedS: Math.round(overspeedS),
    polyline: polyline.encode(
      thinEvenly(fixes, MAX_ROUTE_POINTS).map(({ lat, lon }) => [lat, lon]),
    ),
    graphs: {
      penalties,
      speeds: thinToExtremes(speeds, MAX_GRAPH_POINTS).map(({ time, speedKph }) => ({
        offsetS: offsetS(time),
        speedKph,
      })),
      events: TRIP_EVENT_TYPES.flatMap((type) =>
        pointsWith(type).flatMap(({ fix, time }) =>
          fix ? { type, ...fix, offsetS: offsetS(time) } : [],
        ),
      ),
    },
  };
  return {
    startAt,
    endAt,
    figures,
    charges: during.flatMap((point) => point.sentBatteryPct ?? []),
  };
}

export type FoundTrip = NonNullable<ReturnType<typeof sumUpTrip>>;
