import { fixOf } from '@/types/geo';
import { isUncleared } from './incident/state';
import { finishEffects } from './notices';
import { endMessage, judgeMessage, placeReport, startClock } from './reading/clock';
import { NO_REPORTING, noteGap } from './reading/intervals';
import { judge } from './reading/judge';
import { onlyPosition, sightingOf, updateLastKnown, type LastKnown } from './reading/last-known';
import { isWildJump } from './reading/legs';
import { siftMessage, type Message } from './reading/message';
import { isAlarm, type Moment, type Reading, type Report } from './reading/report';
import {
  countsForRide,
  NO_RIDE,
  rideOnReading,
  settingsWhenRidden,
  type RideSettings,
} from './ride';
import { lowBatteryOnReport } from './riding/low-battery';
import { confirmExits, placesOnReport } from './riding/places';
import { ridingOnReport } from './riding/state';
import { changePlaces, take, type Run } from './run';
import { theftOnContact } from './theft/between-reports';
import { watchForTheft } from './theft/on-reading';
import { tripOnReport } from './trips/trip';

/** With `theftOnly`, the riding rules are left to a review. */
export function onMessage(run: Run, message: Message, theftOnly = false) {
  const { memory, settings } = run;
  const { clock } = memory;
  const { format, receivedAt } = message;
  const { memory: sifted, fresh, counts } = siftMessage(memory.sifted, clock, message, settings);
  memory.sifted = sifted;
  run.counts.push(counts);
  if (counts.dropped > 0 && counts.dropped === message.reports.length) return;

  theftOnContact(run, receivedAt);
  memory.contact = { at: clock.receivedAt, silent: false };
  if (format !== memory.reporting.format) {
    memory.reporting = { ...NO_REPORTING, format };
    memory.known = onlyPosition(memory.known);
  }

  const timed = fresh.filter(({ ts }) => ts !== null);
  const newest = timed.length > 0 && (message.newest ?? timed.at(-1)!);
  const dateOf = ({ ts }: Report) => ({ time: ts!, receivedAt });
  if (newest && clock.shift === null) startClock(clock, dateOf(timed[0]!), settings.pairedAt);
  const setBackAt = newest && judgeMessage(clock, dateOf(newest), fixOf(newest), memory.known.fix);
  for (const report of fresh) onReport(run, report, receivedAt, setBackAt || null, theftOnly);
  if (newest) endMessage(clock, dateOf(newest));
}

function onReport(
  run: Run,
  report: Report,
  receivedAt: number,
  setBackAt: Moment | null,
  theftOnly: boolean,
) {
  const { memory, settings } = run;
  const { clock, known } = memory;
  const { epoch: fromEpoch, newest } = clock;
  const [first, wasRiding] = [run.effects.length, memory.riding !== null];
  const { timing, confirmed } = placeReport(clock, report, receivedAt, known);
  const { reading, speed } = judge(memory, report, timing, settings);
  const { time, epoch } = reading;
  memory.speed = speed;
  memory.known = updateLastKnown(known, reading);
  memory.storedUpTo = Math.max(memory.storedUpTo, time);
  if (epoch !== fromEpoch) Object.assign(memory, NO_RIDE, { earlierSettings: [] });
  const since = confirmed ? { time: confirmed, receivedAt: 0 } : epoch !== fromEpoch && setBackAt;
  if (since) reorder(run, since, confirmed ?? time, fromEpoch);

  const judgedBy = settingsWhenRidden(memory.earlierSettings, reading) ?? settings;
  if (theftOnly || reading.outOfOrder || leapsFrom(known, reading)) {
    run.effects.push({ kind: 'review', epoch, startAt: time, endAt: time, backlog: true });
  }
  if (!reading.late) memory.riding = ridingOnReport(memory.riding, reading);
  if (!theftOnly) watchRiding(run, reading, judgedBy, known);
  if (newest !== null && report.ts !== null && wasRiding === (memory.riding !== null)) {
    memory.reporting = noteGap(memory.reporting, time - newest, wasRiding);
  }
  if (isAlarm(report)) memory.reporting = { ...memory.reporting, alarmed: true };
  watchForTheft(run, reading);
  if (!theftOnly && isUncleared(memory.incident))
    changePlaces(run, (watch) => confirmExits(watch, run.newId));
  finishEffects(run, first, reading);
  run.readings.push({ reading, format: memory.reporting.format, judgedBy });
}

function reorder({ memory, effects }: Run, since: Moment, endAt: number, fromEpoch: number) {
  const { epoch } = memory.clock;
  effects.push({ kind: 'reorder', since, endAt, fromEpoch, epoch });
  for (const each of new Set([fromEpoch, epoch])) {
    effects.push({ kind: 'review', epoch: each, startAt: since.time, endAt, backlog: true });
  }
}

/** It may be the end of a spoofed stretch, whose trips and alerts a review then withdraws. */
function leapsFrom(known: LastKnown, { fix, time }: Reading) {
  const last = fix && sightingOf(known);
  return last && isWildJump(last, { lat: fix.lat, lon: fix.lon, time });
}

function watchRiding(run: Run, reading: Reading, judgedBy: RideSettings, before: LastKnown) {
  const { memory, settings, newId } = run;
  if (!reading.outOfOrder) {
    if (countsForRide(reading) && !reading.jumpsAhead)
      memory.trip = take(run, tripOnReport(memory.trip, reading));
    Object.assign(memory, take(run, rideOnReading(memory, reading, judgedBy, newId)));
  }
  if (!reading.late) {
    memory.lowBattery = take(
      run,
      lowBatteryOnReport(memory.lowBattery, reading, settings.lowBatteryPct, newId),
    );
  }
  changePlaces(run, (watch) => placesOnReport(watch, reading, before.fixTime, newId));
}
