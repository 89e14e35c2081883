import { format } from 'date-fns/format';
import type { AlertDetail, Bike, TamperAlert, TimelineEntry, TracePoint } from '@/types/entities';
import { distanceM, fixOf, formatCoordinates, type LatLon } from '@/types/geo';
import { CAUSES } from '@/types/incidents';
import { GUARD_RADIUS_M } from '@/types/limits';
import { TIMING } from '@/types/time';
import { formatDuration } from '@/types/units';

type TimedStop = Extract<TimelineEntry, { kind: 'stopped' }>;
type Sighting = LatLon & { ts: Date };

/** Oldest first. */
export const stopsIn = (timeline: TimelineEntry[]) =>
  timeline.filter((entry): entry is TimedStop => entry.kind === 'stopped');

export const sightingsIn = (trace: TracePoint[]): Sighting[] =>
  trace.flatMap((point) => {
    const fix = fixOf(point);
    return fix ? { ...fix, ts: point.ts } : [];
  });

/** Each time names its offset, since the clocks may change during a theft. */
const stamp = (at: Date) => format(at, "d MMM yyyy, HH:mm 'UTC'xxx");

const STANDS_LISTED = 3;

/** Where the bike stood before the report. A theft that was noticed late began at one of these. */
function standsBefore({ ts }: TamperAlert, trace: TracePoint[]) {
  const runs: (Sighting & { until: Date })[] = [];
  for (const sighting of sightingsIn(trace).filter((each) => each.ts <= ts)) {
    const run = runs.at(-1);
    if (run && distanceM(run, sighting) <= GUARD_RADIUS_M) run.until = sighting.ts;
    else runs.push({ ...sighting, until: sighting.ts });
  }
  return runs
    .filter((run) => run.until.getTime() - run.ts.getTime() >= TIMING.standsAfter)
    .slice(-STANDS_LISTED);
}

function describeTaking(alert: TamperAlert, trace: TracePoint[]) {
  const { event, ts, takenFrom } = alert;
  const alarm = `${CAUSES[event].text}.`;
  if (takenFrom) {
    const when = `Taken: between ${stamp(takenFrom.at)} and ${stamp(ts)}`;
    return [when, `From: ${formatCoordinates(takenFrom)}`, alarm];
  }
  const fix = fixOf(alert);
  const where = fix
    ? `${formatCoordinates(fix)}${alert.lastKnownPosition ? ' (last known)' : ''}`
    : 'not known';
  if (event === 'tamper' || event === 'powerCut') {
    return [`Taken: ${stamp(ts)}`, `From: ${where}`, alarm];
  }
  const stands = standsBefore(alert, trace);
  return [
    `Taken: before ${stamp(ts)}`,
    `Position at that time: ${where}`,
    stands.length > 0 && 'Until then it had stood at:',
    ...stands.map(
      (stand) => `- ${formatCoordinates(stand)}, from ${stamp(stand.ts)} to ${stamp(stand.until)}`,
    ),
  ];
}

const describeStop = (stop: TimedStop, index: number) =>
  `${index + 1}. ${formatCoordinates(stop)}, from ${stamp(stop.at)}, for ${formatDuration(stop.lengthS)}${stop.ongoing ? ' so far' : ''}`;

interface Facts extends Pick<AlertDetail, 'trace' | 'timeline'> {
  bike: Pick<Bike, 'name' | 'model' | 'frameNumber'>;
  alert: TamperAlert;
  latest: Sighting | undefined;
}

/** Plain text, in the device's time zone. */
export function policeReport({ bike, alert, trace, timeline, latest }: Facts): string {
  const stops = stopsIn(timeline);
  const paragraphs = [
    [
      `Stolen electric bike: ${bike.name}`,
      `Model: ${bike.model || 'not given'}`,
      `Frame number: ${bike.frameNumber || 'not given'}`,
    ],
    describeTaking(alert, trace),
    [stops.length > 0 ? 'Stops since:' : 'Stops since: none recorded', ...stops.map(describeStop)],
    [
      latest
        ? `Latest position: ${formatCoordinates(latest)}, at ${stamp(latest.ts)}`
        : 'Latest position: not known',
      alert.acknowledgedAt && `Recovered: ${stamp(alert.acknowledgedAt)}`,
    ],
    ['Positions are latitude and longitude from the bike’s GPS tracker.'],
  ];
  return paragraphs.map((lines) => lines.filter(Boolean).join('\n')).join('\n\n');
}
