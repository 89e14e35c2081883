import type { TripEventType } from '@/types/entities';
import { TIMING } from '@/types/time';
import type { Effect, NewAlert, NewId } from '../effects';
import { MARKS } from '../reading/marks';
import { isMoving, isRiding, type Reading } from '../reading/report';
import { countsForRide, NO_RIDE, rideOnReading, type Ride } from '../ride';
import { sumUpTrip, type FoundTrip, type TripPoint } from '../trips/summary';
import { LONGEST_PAUSE } from '../trips/trip';
import type { Rereading, StoredReport } from './reread';
import type { Span } from './spans';

/** An overspeed episode, or a chain of harsh reports that count as one event. */
export interface FoundAlert extends Span {
  alert: NewAlert;
}

/** A day of one report a second. Only a frozen clock gives a trip more. */
const MOST_POINTS = 86_400;

/** Runs the riding rules afresh over stored reports, from a moment when all was quiet. */
export class Replay {
  readonly alerts: FoundAlert[] = [];
  ride: Ride = NO_RIDE;
  private finished: FoundTrip[] = [];
  private trip: (Span & { parkedAt: number; points: TripPoint[] }) | undefined;
  private readonly times = new Set<number>();
  private readonly latestOfType = new Map<string, FoundAlert>();
  private hasSeenIgnition = false;
  private activeAt = -Infinity;

  /** Reports before `startAt` only prepare the judging of those after. */
  constructor(
    readonly rereading: Rereading,
    private readonly startAt: number,
    private readonly newId: NewId,
  ) {}

  /**
   * Whether nothing so far can bear on this report, so that a review may stop here. An ignition
   * holds until the next one, and the live rules may not have known of it.
   */
  mayStopBefore = ({ time, ignition, marks }: StoredReport) =>
    time - this.activeAt >= LONGEST_PAUSE &&
    (ignition !== null || !this.hasSeenIgnition) &&
    !(marks & MARKS.jumpsAhead);

  /** False if its reports have been deleted, and so cannot be judged anew. */
  hasReportsOf = ({ startAt, endAt }: Span) => this.times.has(startAt) && this.times.has(endAt);

  feed(stored: StoredReport) {
    const reading = this.rereading.read(stored);
    const { time } = reading;
    const {
      memory: ride,
      effects,
      speed,
    } = rideOnReading(this.ride, reading, this.rereading.settings, this.newId);
    if (time < this.startAt) return void (this.ride = { ...NO_RIDE, harsh: ride.harsh });

    this.times.add(time);
    this.hasSeenIgnition = stored.ignition !== null || this.hasSeenIgnition;
    const isSpoofed = this.rereading.isSpoofed(time);
    // Nothing shows that a ride has ended while the receiver is fooled.
    if (isSpoofed && this.trip && time < this.trip.parkedAt && reading.ignition !== false) {
      this.trip.parkedAt = time + TIMING.parkedAfter;
    }
    if (isSpoofed || isMoving(reading) || ride.harsh !== this.ride.harsh) this.activeAt = time;
    this.ride = ride;
    const events = effects.flatMap((effect) => this.collect(effect, reading));
    for (const [type, at] of Object.entries(ride.harsh)) {
      const chain = at === time && this.latestOfType.get(type);
      if (chain) chain.endAt = time;
    }
    if (countsForRide(reading) && !reading.jumpsAhead)
      this.extendTrip(reading, events, speed?.overMs ?? 0);
  }

  /** The last one is under way if it reaches `underWayFrom`. */
  trips(underWayFrom = Infinity) {
    const { trip, finished } = this;
    if (!trip || trip.endAt >= underWayFrom) return { finished, underWay: trip };
    const last = sumUpTrip(trip.points, trip.startAt, trip.endAt);
    return { finished: last ? [...finished, last] : finished };
  }

  /** Gives the type of the alert that the effect raises, if it does. */
  private collect(effect: Effect, { epoch, ignition }: Reading): TripEventType[] {
    if (effect.kind === 'change') {
      const episode = this.latestOfType.get('overspeed')!;
      const { value, secondsOver, endAt } = effect;
      Object.assign(episode.alert, { value, secondsOver, endAt });
      episode.endAt = endAt!;
    }
    if (effect.kind !== 'raise') return [];
    const { fix } = this.rereading.known;
    const alert = {
      ...effect,
      epoch,
      switchedOff: ignition === false,
      fix: effect.fix ?? fix,
      lastKnownPosition: !effect.fix && !!fix,
    };
    const found = { alert, startAt: effect.startAt ?? effect.ts, endAt: effect.ts };
    this.alerts.push(found);
    this.latestOfType.set(effect.type, found);
    return [effect.type as TripEventType];
  }

  private extendTrip(reading: Reading, events: TripEventType[], overMs: number) {
    const { time, fix, speedKph, speedIs, ignition, sentBatteryPct } = reading;
    let { trip } = this;
    if (isRiding(reading)) {
      if (
        !trip ||
        time - trip.parkedAt >= TIMING.parkedAfter ||
        time - trip.startAt > TIMING.longestRide
      ) {
        this.finished = this.trips().finished;
        trip = this.trip = { startAt: time, endAt: time, parkedAt: time, points: [] };
      }
      [trip.endAt, trip.parkedAt] = [time, time + TIMING.parkedAfter];
    }
    if (!trip || time - trip.endAt > LONGEST_PAUSE || trip.points.length > MOST_POINTS) return;
    if (ignition === false) trip.parkedAt = Math.min(trip.parkedAt, time);
    trip.points.push({ time, fix, speedKph, speedIs, ignition, sentBatteryPct, events, overMs });
  }
}
