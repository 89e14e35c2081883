import type { TracePoint } from '@/types/entities';
import { distanceM, fixOf, type LatLon } from '@/types/geo';
import { followStay, hasLasted, type Stay } from '../incident/stays';
import { MARKS } from '../reading/marks';
import { isMoving } from '../reading/report';
import { thinEvenly } from '../thin';
import type { StoredReport } from './reread';
import { MAX_TRACE_POINTS } from './speed-trace';

const GPS_JITTER_M = 10;

type Seen = Pick<
  StoredReport,
  'time' | 'receivedAt' | 'lat' | 'lon' | 'speedKph' | 'event' | 'marks' | 'timed'
>;

const usableFixOf = (report: Seen) => (report.marks & MARKS.vagueFix ? null : fixOf(report));

export type RoutePoint = Pick<TracePoint, 'ts' | 'speedKph'> & LatLon & { epoch: number };

const MOST_HELD = 8 * MAX_TRACE_POINTS;

/** An incident's route, as its reports come in time order. What was saved of it stays as it is. */
export class Route {
  private before: RoutePoint[] = [];
  private after: RoutePoint[] = [];

  constructor(private readonly saved: RoutePoint[]) {}

  add(report: Seen & { epoch: number }) {
    const { time, speedKph, epoch } = report;
    const [fix, first, last] = [usableFixOf(report), this.saved[0], this.saved.at(-1)];
    const lies = (point: RoutePoint) => epoch - point.epoch || time - +point.ts;
    const side = first && lies(first) < 0 ? 'before' : 'after';
    if (!fix || (side === 'after' && last && lies(last) <= 0)) return;
    const previous = this[side].at(-1) ?? (side === 'after' && last);
    if (previous && distanceM(previous, fix) < GPS_JITTER_M) return;
    this[side].push({ ts: new Date(time), ...fix, speedKph, epoch });
    // So that no length of theft is held whole.
    if (this[side].length > 2 * MOST_HELD) this[side] = thinEvenly(this[side], MOST_HELD);
  }

  points() {
    const all = [
      thinEvenly(this.before, MAX_TRACE_POINTS),
      this.saved,
      thinEvenly(this.after, MAX_TRACE_POINTS),
    ];
    return all.flat().map(({ ts, lat, lon, speedKph, epoch }) => {
      return { ts, lat, lon, speedKph, epoch, limitKph: null, counted: false, afterGap: false };
    });
  }
}

/** `startAt` and `endAt` are dates. `receivedAt` is when the server could first have known of it. */
export interface FoundStop extends LatLon {
  startAt: number;
  endAt: number;
  receivedAt: number;
  isLast?: boolean;
  /** Of its row, if it was saved. */
  seq?: number;
}

/** A bike's stops, as its reports come in time order. */
export class Stops {
  private readonly found: FoundStop[] = [];
  private stay: Stay | null = null;
  private arrivedAt = 0;
  private listed: FoundStop | undefined;
  private previous: Pick<Seen, 'time' | 'receivedAt' | 'timed'> | undefined;
  private elapsed = 0;

  add(report: Seen) {
    const { time, receivedAt } = report;
    const { previous = report, stay: before } = this;
    // Where the dates stand still, start again or are missing, the receipts tell how long it took.
    const byDates = time > previous.time && report.timed && previous.timed;
    this.elapsed += byDates ? time - previous.time : Math.max(0, receivedAt - previous.receivedAt);
    this.previous = {
      time,
      timed: report.timed,
      receivedAt: Math.max(receivedAt, previous.receivedAt),
    };
    const moving = isMoving(report) || report.event === 'motion';
    const stay = (this.stay = followStay(before, this.elapsed, usableFixOf(report), moving));
    if (!stay) return;
    if (!before || stay.from !== before.from || (before.stopped && !stay.stopped)) {
      [this.arrivedAt, this.listed] = [time, undefined];
    }
    if (!hasLasted(stay)) return;
    if (!this.listed) {
      const knownAt = Math.max(receivedAt, this.found.at(-1)?.receivedAt ?? 0);
      this.listed = {
        ...stay.fix,
        startAt: this.arrivedAt,
        endAt: this.arrivedAt,
        receivedAt: knownAt,
      };
      this.found.push(this.listed);
    }
    this.listed.endAt = this.arrivedAt + stay.to - stay.from;
  }

  list = (): FoundStop[] => this.found.map((stop) => ({ ...stop, isLast: stop === this.listed }));
}
