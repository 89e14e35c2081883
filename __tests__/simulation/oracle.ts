import { HOME } from '../support/reports';
import { timeOf } from './story';
import { brakingsOf, episodesOf, standstillsOf, tripsOf } from './time-order';

// Knows what really happened, and imports nothing of the product. Each check yields what is broken.

const SAME_ACT_S = { tamper: 60, powerCut: 900 };
const JITTER_M = 10;
const RINGS = ['raised', 'tamperAgain', 'powerCutAgain'];

const isAlarm = ({ event }) => event !== 'none';
const metresOf = ({ lat }) => (lat - HOME.lat) * 111_194.93;
const isAt = (fix, report) =>
  fix?.lat != null && !!report && Math.abs(metresOf(fix) - report.metres) < 1;
const hasTrueDate = ({ clock, wild }) => !wild && ['right', 'rollover'].includes(clock.kind);
const ringsIn = (notices) =>
  notices.filter(({ alert, reason }) => alert.type === 'tamper' && RINGS.includes(reason));

const acknowledgementsIn = ({ steps }) =>
  steps.filter(
    ({ call, before }) => call === 'alerts.acknowledge' && before.bike.incident?.status === 'open',
  );

function* alarmGetsThrough(story, { notices }) {
  for (const { at, reports, answered } of story.steps) {
    if (reports && !answered) yield `the message of second ${at} was refused`;
  }
  const alarms = story.reports.filter(isAlarm);
  const answers = acknowledgementsIn(story).map(({ at }) => at);
  for (const alarm of alarms) {
    const earlier = alarms.filter(
      (other) => (other.arrivedAt - alarm.arrivedAt || other.at - alarm.at) < 0,
    );
    const answerAfter = (other) =>
      answers.find((at) => other.arrivedAt < at && at < alarm.arrivedAt);
    /** The report that showed that the other's incident was over, before this alarm happened. */
    const endOf = (other) =>
      story.reports.find(
        (report) =>
          !isAlarm(report) &&
          report.at > (answerAfter(other) ?? Infinity) &&
          report.at < alarm.at &&
          [other, report, alarm].every(hasTrueDate),
      );
    const isPartOf = (other) => {
      const sameEvent = other.event === alarm.event;
      if (sameEvent && Math.abs(alarm.at - other.at) <= SAME_ACT_S[alarm.event]) return true;
      // An unanswered alarm is still ringing.
      if (alarm.arrivedAt - other.arrivedAt <= 600 && !answerAfter(other)) return true;
      // Nothing tells a frozen clock's next report from a copy.
      return sameEvent && other.date === alarm.date && alarm.arrivedAt - other.arrivedAt <= 3600;
    };
    const related = earlier.filter(isPartOf);
    if (related.some((other) => !endOf(other))) continue;
    const knownAt = Math.max(alarm.arrivedAt, ...related.map((other) => endOf(other).arrivedAt));
    const [from, to] = [
      timeOf(alarm.arrivedAt - (related.length > 0 ? 600 : 60)),
      timeOf(knownAt + 30),
    ];
    // A ring in the minute before counts too, unless the owner has answered it.
    const since = Math.max(from, ...answers.filter((at) => at < alarm.arrivedAt).map(timeOf));
    const pause = story.steps.findLast(
      ({ call, at }) => call === 'bikes.pause' && timeOf(at) <= alarm.date,
    );
    const mayBeCalm = alarm.event === 'powerCut' && pause?.input.minutes > 0;
    const rang = notices.some(
      ({ at, urgent, reason }) =>
        (urgent || mayBeCalm) && reason !== 'reminder' && at >= since && at <= to,
    );
    if (!rang) yield `the ${alarm.event} of second ${alarm.at} was not told`;
  }
}

/** Gives each message with those before it that came as they were recorded, under one clock. */
function* liveStreaks({ steps }, endsStreak = () => false) {
  let streak = [];
  for (const step of steps) {
    if (endsStreak(step) || step.reports?.some(({ wild }) => wild)) streak = [];
    else if (
      step.reports &&
      !step.continues &&
      !(step.isCopy && streak.at(-1)?.reports.at(-1) === step.reports.at(-1))
    ) {
      const newest = step.reports.at(-1);
      const steady = step.reports.every(({ clock }) => clock === newest.clock);
      if (!steady || step.at - newest.at > 1) streak = [];
      else if (streak[0]?.reports[0].clock === newest.clock) streak.push(step);
      else streak = [step];
      if (step.live && streak.length >= 3 && step.at - streak[0].at >= 120) yield [step, streak];
    }
  }
}

function* nothingGoesBlind(story) {
  for (const [{ at, reports, live }] of liveStreaks(story)) {
    // Nothing says where an untimed report belongs among a message's timed ones.
    const newest = [true, false].flatMap(
      (untimed) => reports.findLast(({ date }) => (date === null) === untimed) ?? [],
    );
    const isFollowed = ({ hasFix, metres }) =>
      !hasFix || Math.abs(metresOf(live.position) - metres) < JITTER_M;
    if (!newest.some(isFollowed)) yield `the marker is stuck at second ${at}`;
  }

  const answerOrAlarm = ({ call, reports }) =>
    call === 'alerts.acknowledge' || reports?.some(isAlarm);
  for (const [{ at, live }] of liveStreaks(story, answerOrAlarm)) {
    if (live.bike.incident?.status === 'acknowledged') yield `Tampered is stuck at second ${at}`;
  }

  const guardings = story.steps.filter(({ call }) => call === 'bikes.guard');
  for (const [{ at, live }, streak] of liveStreaks(story, ({ call }) => !!call)) {
    const guarding = guardings.findLast((step) => step.at < at);
    const post = guarding?.input.on && guarding.live.bike.guard?.around;
    if (!post || acknowledgementsIn(story).some((step) => step.at > guarding.at && step.at < at))
      continue;
    const away = streak
      .slice(-2)
      .every(
        ({ reports }) => reports.at(-1).hasFix && reports.at(-1).metres - metresOf(post) > 1000,
      );
    if (away && live.bike.incident?.status !== 'open') yield `the guard is blind at second ${at}`;
  }
}

const spanOf = ({ first, last }) => [timeOf(first.at), timeOf(last.at)];
const overlap = ([from, to], [otherFrom, otherTo]) => from <= otherTo && otherFrom <= to;
const spanOfAlert = ({ alert }) => [+(alert.startAt ?? alert.ts), +(alert.endAt ?? alert.ts)];
const spanOfTrip = ({ startAt, endAt }) => [startAt, endAt];

function* compare(what, found, expected) {
  const [has, wanted] = [found, expected].map((spans) =>
    spans
      .map((span) => span.map((time) => (time - timeOf(0)) / 1000).join('..'))
      .sort()
      .join(),
  );
  if (has !== wanted) yield `the ${what} are [${has}], and in time order [${wanted}]`;
}

function* orderDoesNotMatter(story, { alerts, trips }) {
  const { reports, steps } = story;
  // Only true dates have a time order that the server can know.
  if (!reports.every(hasTrueDate)) return;
  const limitAt = (second) =>
    steps.findLast(({ input, at }) => input?.speedLimitKph && at <= second)?.input.speedLimitKph ??
    25;
  const deletedBy = (name, newestOf) =>
    steps.flatMap(({ call, before }) => (call === name ? (newestOf(before) ?? []) : []));
  const goneAlerts = deletedBy('alerts.delete', (before) =>
    before.alerts.findLast(({ alert }) => alert.type !== 'tamper'),
  );
  const goneTrips = deletedBy('trips.delete', (before) => before.trips.at(-1)).map(spanOfTrip);
  const isLeft = (gone) => (span) => !gone.some((other) => overlap(other, span));
  const ofType = (all, type) => all.filter(({ alert }) => alert.type === type).map(spanOfAlert);
  // A deleted trip takes its reports along, so what they had given until then stays as it is.
  const judged = (spans) =>
    spans.filter(isLeft(goneTrips.map(([from, to]) => [from - 6e5, to + 6e5])));

  yield* compare('trips', judged(trips.map(spanOfTrip)), judged(tripsOf(reports).map(spanOf)));
  if (!trips.map(spanOfTrip).every(isLeft(goneTrips))) yield 'a deleted trip is back';
  const expected = {
    overspeed: episodesOf(reports, limitAt)
      .map(spanOf)
      .filter(isLeft(ofType(goneAlerts, 'overspeed'))),
    harshBrake: brakingsOf(reports)
      .map(spanOf)
      .filter(isLeft(ofType(goneAlerts, 'harshBrake')))
      .map(([at]) => [at, at]),
  };
  // After a message that came late, the server cannot tell which date a new limit was set at.
  const isLagging = (second) => {
    const last = steps.findLast(({ at, reports }) => reports && at <= second);
    return last && last.at - last.reports.at(-1).at > 10;
  };
  if (steps.some(({ input, at }) => input?.speedLimitKph && isLagging(at)))
    delete expected.overspeed;
  for (const [type, spans] of Object.entries(expected)) {
    yield* compare(`${type} alerts`, judged(ofType(alerts, type)), judged(spans));
  }
  const incidents = alerts.filter(({ alert }) => alert.type === 'tamper');
  if (goneTrips.length === 0 && incidents.length === 1)
    yield* incidentInTimeOrder(story, incidents[0]);
}

function* incidentInTimeOrder(story, { alert, trace, timeline }) {
  const { reports } = story;
  const firstAlarm = reports.find(isAlarm);
  if (alert.event !== 'reported' && firstAlarm) {
    if (+alert.ts > timeOf(firstAlarm.at))
      yield `the incident begins after second ${firstAlarm.at}`;
  }
  const lastFix = reports.findLast(({ at, hasFix }) => hasFix && timeOf(at) <= +alert.ts);
  if (alert.event !== 'reported' && !isAt(alert, lastFix))
    yield 'the incident begins in the wrong place';

  const until = alert.clearedAt ? +alert.clearedAt : Infinity;
  const since = reports.filter(({ at }) => timeOf(at) > +alert.ts && timeOf(at) < until);
  const missed = since.find(
    (report) => report.kph > 0 && !trace.some((point) => isAt(point, report)),
  );
  if (missed) yield `the route lacks the fix of second ${missed.at}`;
  if (trace.some((point, index) => point.ts < trace[index - 1]?.ts))
    yield 'the route is out of order';

  if (!alert.stolenAt) return;
  const missing = since.filter(({ at }) => timeOf(at) < (alert.acknowledgedAt ?? Infinity));
  for (const { first, last } of standstillsOf(missing)) {
    const isListed = (entry) =>
      entry.kind === 'stopped' && Math.abs(metresOf(entry) - first.metres) < 200;
    if (last.at - first.at >= 300 && !timeline.some(isListed))
      yield `the stop of second ${first.at} is missing`;
  }
}

function* oneThingRingsOnce(story, { notices }) {
  const { reports, steps, clockChanges, outages } = story;
  const scenes = new Set(
    reports.filter((each) => isAlarm(each) || each.kph > 0).map(({ scene }) => scene),
  );
  const reasons =
    scenes.size +
    [...scenes].filter(({ act }) => act === 'theft').length +
    acknowledgementsIn(story).length +
    steps.filter(({ call }) => call === 'bikes.reportStolen').length +
    clockChanges +
    // A copy under a wrong clock may be a new theft.
    steps.filter(
      ({ isCopy, at, reports }) =>
        isCopy && reports.some((each) => isAlarm(each) && at - each.at > 3600),
    ).length;
  const rings = ringsIn(notices).length;
  if (rings > reasons) yield `it rang ${rings} times for ${reasons} reasons`;

  const speeding = notices.filter(
    ({ alert, reason }) => alert.type === 'overspeed' && reason === 'raised',
  );
  if (new Set(speeding.map(({ alert }) => alert.id)).size < speeding.length)
    yield 'an overspeed alert was told twice';
  const most = Math.max(...[20, 25, 35].map((limit) => episodesOf(reports, () => limit).length));
  const limits = steps.filter(({ call }) => call === 'bikes.update').length;
  if (outages === 0 && speeding.length > most + limits + 2 * clockChanges) {
    yield `${speeding.length} overspeed notices for ${most} episodes`;
  }
  for (const { at, told, live } of steps) {
    const riding = told.some(({ alert }) => ['overspeed', 'harshBrake'].includes(alert.type));
    if (riding && live?.bike.incident?.stolen) yield `a thief’s riding was told at second ${at}`;
  }
}

function* figuresArePossible({ reports }, { alerts, trips, trail }) {
  const wasReported = (point) =>
    reports.some((report) => isAt(point, report) && (point.speedKph ?? report.kph) === report.kph);
  for (const { alert, trace, timeline } of alerts) {
    const [from, to] = spanOfAlert({ alert });
    if (from > +alert.ts || +alert.ts > to || alert.secondsOver > (to - from) / 1000) {
      yield `an ${alert.type} alert ends before it starts`;
    }
    if (!trace.every((point) => point.lat === null || wasReported(point))) {
      yield `a ${alert.type} alert shows what no report said`;
    }
    for (const stop of timeline.filter(({ kind }) => kind === 'stopped')) {
      const near = reports.filter(({ metres }) => Math.abs(metres - metresOf(stop)) <= 400);
      const last = near.at(-1);
      // Without a true date, only its arrival says when a report was made.
      const stoodS = last && (hasTrueDate(last) ? last.at : last.arrivedAt) - near[0].at;
      const slipS = Math.max(...near.map(({ clock }) => (clock === near[0].clock ? 0 : Infinity)));
      if (!(stop.lengthS >= 0 && stop.lengthS <= stoodS + slipS + 60))
        yield `a stop of ${stop.lengthS} s was made up`;
    }
  }
  if (trips.some(({ startAt, endAt }) => endAt <= startAt)) yield 'a trip takes no time';
  if (!trail.every(wasReported)) yield 'the trail shows what no report said';
  if (trips.length > 0 && !reports.some(({ on }) => on)) yield 'a trip was never ridden';
}

/** Summer time ends four hours in. */
function isNight(second) {
  const hour = (21 + second / 3600 + (second < 4 * 3600 ? 1 : 0)) % 24;
  return hour >= 23 || hour < 6;
}

function* guardKnowsItsOwner({ reports, steps }, { alerts }) {
  if (!reports.every(hasTrueDate)) return;
  const moved = alerts.flatMap(({ alert }) => (alert.event === 'moved' ? +alert.ts : []));
  for (const scene of new Set(reports.map((report) => report.scene))) {
    const own = reports.filter((report) => report.scene === scene);
    const [first, last] = [own[0], own.at(-1)];
    const isOwners =
      scene.pauses ||
      (scene.act === 'ride' && (scene.unguards || !own.some(({ at }) => isNight(at))));
    const rang = moved.some((time) => time >= timeOf(first.at) && time <= timeOf(last.at));
    if (isOwners && rang) yield `the owner’s ${scene.act} of second ${first.at} rang`;

    const { bike = {} } = steps.findLast(({ at, live }) => live && at < first.at)?.live ?? {};
    const isThiefs =
      scene.act === 'ride'
        ? !scene.unguards && own.every(({ at }) => isNight(at))
        : scene.act === 'carry' && !scene.pauses;
    const isFar =
      bike.guard?.around && own.at(-3)?.metres - metresOf(bike.guard.around) > bike.guard.radiusM;
    if (isThiefs && isFar && !bike.incident && !rang)
      yield `the ${scene.act} of second ${first.at} got past the guard`;
  }
}

function* journeysSoundTwiceAtMost({ reports, outages }, { notices }) {
  const speeding = notices.filter(({ alert }) => alert.type === 'overspeed');
  for (const group of new Set(speeding.map((notice) => notice.group))) {
    const [first, ...rest] = speeding.filter((notice) => notice.group === group);
    const loud = rest.filter(({ silent }) => !silent);
    const isEarned = ({ alert }) => alert.value - alert.limitKph >= 20;
    if (first.silent || loud.length > 1 || !loud.every(isEarned))
      yield `a journey sounds ${loud.length + 1} times`;
  }
  if (outages > 0 || !reports.every(hasTrueDate)) return;
  for (const [index, { alert, group }] of speeding.entries()) {
    const before = speeding[index - 1];
    if (before && alert.startAt - before.alert.endAt <= 900_000 && group !== before.group)
      yield 'a journey is split';
  }
}

const PROMISES = {
  'An alarm gets through': alarmGetsThrough,
  'Nothing goes blind or sticks': nothingGoesBlind,
  'Order does not matter': orderDoesNotMatter,
  'One thing rings once': oneThingRingsOnce,
  'Figures are possible': figuresArePossible,
  'The guard knows its owner': guardKnowsItsOwner,
  'Speeding does not nag': journeysSoundTwiceAtMost,
};

/** The first breach of each promise. */
export const brokenPromises = (story, outcome) =>
  Object.entries(PROMISES).flatMap(([promise, check]) => {
    const [breach] = check(story, outcome);
    return breach ? `${promise}: ${breach}` : [];
  });
