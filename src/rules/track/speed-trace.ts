import type { TracePoint } from '@/types/entities';
import { NO_RIDE, rideOnReading } from '../ride';
import { LONGEST_STEP } from '../riding/overspeed';
import { thinToExtremes } from '../thin';
import type { Rereading, StoredReport } from './reread';
import type { Span } from './spans';

export const MAX_TRACE_POINTS = 1001;

/** `gaps` and `countedMs` add up from the episode's start, so they stay true between thinned points. */
export type SpeedPoint = Omit<TracePoint, 'counted' | 'afterGap'> & {
  speedKph: number;
  gaps: number;
  countedMs: number;
};

/** An episode's speeds from its first report until re-arming, by the rule that raised it. */
export async function speedPointsOf(
  { startAt, endAt }: Span,
  rereading: Rereading,
  reports: AsyncIterable<StoredReport>,
) {
  const points: SpeedPoint[] = [];
  let [ride, gaps, countedMs] = [NO_RIDE, 0, 0];
  for await (const stored of reports) {
    const reading = rereading.read(stored);
    const { time, fix, speedKph } = reading;
    if (time < startAt) continue;
    const { memory, speed } = rideOnReading(ride, reading, rereading.settings, () => 'episode');
    ride = memory;
    if (!speed) continue;
    const isOver = time > endAt && memory.overspeed.speeding?.startAt !== startAt;
    if (isOver && (speed.gap || memory.overspeed.speeding)) break;
    gaps += Number(speed.gap);
    countedMs += speed.overMs;
    const limitKph = rereading.settings.speedLimitKph;
    const place = { lat: fix?.lat ?? null, lon: fix?.lon ?? null };
    points.push({ ts: new Date(time), ...place, speedKph: speedKph!, limitKph, gaps, countedMs });
    if (isOver) break;
  }
  return points;
}

export function speedPointsOfSaved(
  saved: (Omit<TracePoint, 'counted' | 'afterGap'> & { overMs: number | null })[],
): SpeedPoint[] {
  let [gaps, countedMs] = [0, 0];
  return saved.map(({ ts, lat, lon, speedKph, limitKph, overMs }, index) => {
    gaps += Number(overMs === 0 && +ts - +(saved[index - 1]?.ts ?? ts) > LONGEST_STEP);
    countedMs += overMs ?? 0;
    return { ts, lat, lon, speedKph: speedKph ?? 0, limitKph, gaps, countedMs };
  });
}

/** A speed above the peak is a spike that the rule did not believe. */
export function speedTraceOf(points: SpeedPoint[], peakKph: number): TracePoint[] {
  const shown = thinToExtremes(
    points.filter(({ speedKph }) => speedKph <= peakKph),
    MAX_TRACE_POINTS,
  );
  return shown.map(({ gaps, countedMs, ...point }, index) => {
    const before = shown[index - 1];
    const afterGap = !!before && gaps > before.gaps;
    const counted =
      !!before && !afterGap && countedMs - before.countedMs > (+point.ts - +before.ts) / 2;
    return { ...point, afterGap, counted };
  });
}
