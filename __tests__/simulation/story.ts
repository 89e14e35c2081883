import { north } from '../support/reports';

// Turns a plan into what really happened, and into what the server gets to hear of it.
// The world is one road north. Times are seconds after ZERO.

/** An hour before the night hours begin, in the night in which summer time ends. */
export const ZERO = Date.UTC(2026, 9, 24, 21);
const NIGHT = { from: '23:00', to: '06:00', timeZone: 'Europe/London' };
const BOOT_DATE = Date.UTC(2024, 0, 1);
const GPS_ERA_MS = 1024 * 7 * 86_400_000;
const SINGLE_REPORT_FORMATS = ['osmand', 'traccar'];
const LIMITS = { raiseLimit: 35, lowerLimit: 20 };

export const timeOf = (second) => ZERO + Math.round(second * 1000);

/** Each gives the date that a report of that second carries. */
const CLOCKS = {
  right: () => timeOf,
  offset:
    ({ offsetS }) =>
    (second) =>
      timeOf(second + offsetS),
  frozen(_, since, before) {
    const date = before(since) ?? timeOf(since);
    return () => date;
  },
  boot: (_, since) => (second) => BOOT_DATE + Math.round((second - since + 10) * 1000),
  absent: () => () => null,
  flickering({ offsetS }) {
    let count = 0;
    return (second) => (count++ % 2 ? null : timeOf(second + offsetS));
  },
  rollover: () => (second) => timeOf(second) - GPS_ERA_MS,
};

const partOf = (items, share) => items[Math.floor(share * items.length)];

export class Story {
  /** The present owner's reports as they were recorded: the truth. */
  reports = [];
  /** Messages, calls and restarts, in the order in which the server meets them. */
  steps = [];
  clockChanges = 0;
  outages = 0;
  now = 0;
  metres = 0;
  clock = { kind: 'right', dateOf: timeOf };
  /** Of the scene being written. */
  recorded = [];
  calls = [];

  constructor({ format, secondHand, automatic, jitterM, scenes }) {
    Object.assign(this, { format, jitterM });
    if (secondHand) this.changeHands();
    const settings = { autoGuard: true, nightGuard: NIGHT };
    if (automatic) this.steps.push({ at: this.now, call: 'bikes.update', input: settings });
    this.write({ act: 'park', reports: 2, everyS: secondHand ? 3700 : 60 });
    for (const scene of scenes) this.write(scene);
    this.write({ act: 'park', reports: 3, everyS: 300 });
    // Steps with one time would be one message in a file.
    this.steps.sort((a, b) => a.at - b.at);
    for (const [index, step] of this.steps.entries()) {
      step.at = Math.max(step.at, (this.steps[index - 1]?.at ?? -1) + 0.002);
      for (const report of step.reports ?? []) report.arrivedAt ??= step.at;
    }
  }

  record(afterS, { kph = 0, on = false, event = 'none', hasFix = true, brakes = false } = {}) {
    this.now += afterS;
    this.metres += (kph / 3.6) * afterS;
    const metres = this.metres + (this.recorded.length % 3) * this.jitterM;
    this.recorded.push({ at: this.now, metres, kph, on, event, hasFix, brakes });
  }

  call(call, input, at = this.now + 1) {
    this.calls.push({ at, call, input });
  }

  /** The seller's last ride and the unplugging are still in the buffer when the buyer pairs. */
  changeHands() {
    this.ride({ stretches: [] });
    this.call('bikes.unpair');
    this.record(600, { event: 'powerCut' });
    this.calls.push({ at: (this.now += 600), call: 'bikes.claim', as: 'buyer' });
    const buffer = this.recorded.map((report) => ({ ...report, date: timeOf(report.at) }));
    this.steps.push(...this.calls);
    this.send(buffer, this.now + 5);
    this.metres += 50_000;
    this.now += 10;
  }

  write(scene) {
    [this.recorded, this.calls] = [[], []];
    this.format = scene.format ?? this.format;
    this.now += scene.afterS ?? 0;
    this[scene.act](scene);
    const { recorded } = this;
    const changeAt = scene.clock && partOf(recorded, scene.clock.at);
    for (const report of recorded) {
      if (report === changeAt) this.setClock(scene.clock, report.at);
      Object.assign(report, { clock: this.clock, scene, date: this.clock.dateOf(report.at) });
    }
    if (typeof scene.wildDateAt === 'number') {
      const wild = partOf(recorded, scene.wildDateAt);
      Object.assign(wild, { wild: true, date: timeOf(wild.at + 20 * 3600) });
      this.clockChanges++;
    }
    this.reports.push(...recorded);
    this.steps.push(...this.calls);
    this.transmit(scene);
    this.now = Math.ceil(Math.max(this.now, ...this.steps.map(({ at }) => at)));
  }

  setClock(change, since) {
    this.clockChanges++;
    const dateOf = CLOCKS[change.kind](change, since, this.clock.dateOf);
    this.clock = { ...change, since, dateOf };
  }

  // The acts

  park({ reports, everyS, deletesTrip }) {
    for (let count = 0; count < reports; count++) this.record(everyS);
    // Sooner, and the next ride could resume the deleted trip.
    if (deletesTrip && reports * everyS > 700) this.call('trips.delete');
  }

  ride({ stretches, unguards }) {
    if (unguards) this.call('bikes.guard', { on: false });
    this.record(5, { on: true });
    for (const { kph, reports, brakes } of [{ kph: 24, reports: 8 }, ...stretches]) {
      for (let count = 0; count < reports; count++) {
        this.record(5, { kph, on: true, brakes: brakes && count === 0 });
      }
    }
    this.record(5);
  }

  /** By train. */
  carry({ pauses }) {
    if (pauses) this.call('bikes.pause', { minutes: 60 });
    this.record(20);
    for (let count = 0; count < 8; count++) this.record(25, { kph: 60 });
    this.record(5);
    if (pauses) this.call('bikes.pause', { minutes: 0 });
    this.now += 2;
  }

  alarm({ event, reports, hasFix, answer, overlapping }) {
    for (let count = 0; count < reports; count++) this.record(10, { event, hasFix });
    if (!answer) return;
    this.call('alerts.acknowledge');
    this.record(5);
    if (answer === 'acknowledgeAndAgain') {
      this.recorded.at(-1).overlapsNext = overlapping;
      this.record(5, { event, hasFix });
    }
    for (const afterS of [5, 60, 60]) this.record(afterS);
  }

  theft({ guarded, event, stops, stolenAt, recovered }) {
    if (guarded) this.call('bikes.guard', { on: true });
    this.record(20);
    this.record(20, { event, hasFix: event === 'none' });
    for (let leg = 0; leg <= stops; leg++) {
      for (let count = 0; count < 8; count++) this.record(25, { kph: 40 });
      // The receiver is indoors for one of these.
      for (const [index, afterS] of (leg < stops ? [5, 150, 150, 150] : [5]).entries()) {
        this.record(afterS, { hasFix: index !== 2 });
      }
    }
    if (stolenAt !== null)
      this.call('bikes.reportStolen', {}, partOf(this.recorded, stolenAt).at + 1);
    if (recovered) this.call('alerts.acknowledge');
    this.call('bikes.guard', { on: false }, this.now + 2);
    this.now += 2;
  }

  resend({ which }) {
    const messages = this.steps.filter(({ reports }) => reports?.[0].clock);
    const { reports, format } = messages[which % messages.length];
    this.steps.push({ at: this.now, reports, format, isCopy: true });
  }

  restart() {
    this.calls.push({ at: this.now, restart: true });
  }

  // The network

  transmit({ outage, packet = 1, twice }) {
    const { recorded } = this;
    const from = outage ? Math.floor(outage.from * recorded.length) : recorded.length;
    const to = Math.min(recorded.length, from + Math.ceil((outage?.length ?? 0) * recorded.length));
    const sendLive = (reports, notBefore = 0) => {
      for (const some of inPackets(reports, packet)) {
        const at = Math.max(notBefore, some.at(-1).at);
        this.send(some, at);
        if (twice) this.send(some, at + 2, { isCopy: true });
      }
    };
    sendLive(recorded.slice(0, from));
    if (from === to) return;

    this.outages++;
    const backAt = (recorded[to]?.at ?? recorded.at(-1).at + 30) + (outage.liveFirst ? 0.5 : -0.5);
    const { meanwhile } = outage;
    const at = backAt - 2.25;
    if (meanwhile === 'restart') this.steps.push({ at, restart: true });
    else if (meanwhile === 'deleteAlert') this.steps.push({ at, call: 'alerts.delete' });
    else if (meanwhile) {
      this.steps.push({ at, call: 'bikes.update', input: { speedLimitKph: LIMITS[meanwhile] } });
    }
    const packets = ORDERS[outage.order](inPackets(recorded.slice(from, to), outage.packet));
    packets.forEach((some, index) => this.send(some, backAt + index * outage.paceS));
    sendLive(recorded.slice(to), outage.liveFirst ? 0 : backAt + packets.length * outage.paceS);
  }

  send(reports, at, more) {
    const { format } = this;
    const single = SINGLE_REPORT_FORMATS.includes(format);
    for (const some of single ? inPackets(reports, 1) : [reports]) {
      // Of a packet that became several requests, only the last counts as a message.
      const continues = some.at(-1) !== reports.at(-1);
      this.steps.push({ at, reports: some, format, continues, ...more });
    }
  }
}

const inPackets = (reports, size) =>
  Array.from({ length: Math.ceil(reports.length / size) }, (_, index) =>
    reports.slice(index * size, (index + 1) * size),
  );

const ORDERS = {
  oldestFirst: (packets) => packets,
  newestFirst: (packets) => packets.toReversed(),
  shuffled: (packets) =>
    packets
      .map((packet, index) => ({ packet, place: ((index + 1) * 7919) % 13 }))
      .sort((a, b) => a.place - b.place)
      .map(({ packet }) => packet),
};

/** A report as its tracker words it. */
export const wireReport = ({ date, metres, kph, on, event, hasFix, brakes }) => ({
  ts: date,
  ...(hasFix ? { ...north(metres), speedKph: kph } : { lat: null, lon: null, speedKph: null }),
  ...{ headingDeg: null, batteryPct: null, lateralMs2: null, accuracyM: null, supplyV: null },
  accelMs2: brakes ? -5 : null,
  ignition: on,
  event,
});

/** The file that `replay` plays. */
export const asFile = ({ steps }, deviceId) =>
  steps
    .flatMap(({ at, reports, format, call, input, as, restart }) => {
      const receivedAt = new Date(timeOf(at)).toISOString();
      const lines = reports?.map((report) => ({ deviceId, format, ...wireReport(report) }));
      return (lines ?? [{ call, input, as, restart }]).map((line) =>
        JSON.stringify({ receivedAt, ...line }, (_, value) => value ?? undefined),
      );
    })
    .join('\n');
