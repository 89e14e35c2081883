import type { TrackerFormat } from '@/types/trackers';
import { judge } from '../reading/judge';
import {
  NOTHING_KNOWN,
  onlyPosition,
  updateLastKnown,
  type LastKnown,
} from '../reading/last-known';
import { MARKS } from '../reading/marks';
import type { Pack } from '../reading/pack';
import type { Moment, Report } from '../reading/report';
import { NO_SPEEDS } from '../reading/speed';
import type { RideSettings } from '../ride';
import { contains, type Span } from './spans';

/** A row of the track. Reports stored by early releases may lack the last three. */
export interface StoredReport extends Report, Moment {
  timed: boolean;
  marks: number;
  format: TrackerFormat | null;
  limitKph: number | null;
  sensitivity: RideSettings['sensitivity'] | null;
}

export interface Surroundings {
  bike: Pack & RideSettings;
  epoch: number;
  /** The last report before these that gave an ignition. */
  held?: Pick<StoredReport, 'ignition' | 'format'>;
  spoofed: Span[];
}

const BLANK = { lat: null, lon: null, speedKph: null, accelMs2: null, lateralMs2: null };

/** Judges stored reports anew, in time order. */
export class Rereading {
  known: LastKnown;
  speed = NO_SPEEDS;
  /** What was set when the last report was recorded. */
  settings: RideSettings;
  private format;

  constructor(private readonly around: Surroundings) {
    this.known = { ...NOTHING_KNOWN, ignition: around.held?.ignition ?? null };
    this.format = around.held?.format;
    this.settings = around.bike;
  }

  isSpoofed = (time: number) => this.around.spoofed.some((span) => contains(span, time));

  read(stored: StoredReport) {
    const { time, receivedAt, marks, format, limitKph, sensitivity } = stored;
    const { bike, epoch } = this.around;
    if (format && format !== (this.format ?? format)) this.known = onlyPosition(this.known);
    this.format = format ?? this.format;
    if (limitKph && sensitivity) this.settings = { speedLimitKph: limitKph, sensitivity };

    let report: Report = stored;
    if (this.isSpoofed(time)) report = { ...stored, ...BLANK };
    // The fix that it was too vague to move from lies before these reports.
    else if (!this.known.fix && marks & MARKS.vagueFix) report = { ...stored, lat: null };
    const timing = {
      ...{ time, receivedAt, now: time, happenedAt: time, seenAt: time },
      ...{ epoch, late: false, outOfOrder: false },
      offClock: (marks & MARKS.offClock) > 0,
      jumpsAhead: (marks & MARKS.jumpsAhead) > 0,
    };
    const { reading, speed } = judge(this, report, timing, bike);
    if (timing.offClock || timing.jumpsAhead) return reading;
    [this.speed, this.known] = [speed, updateLastKnown(this.known, reading)];
    return reading;
  }
}
