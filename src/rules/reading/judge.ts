import { distanceM, fixOf, type LatLon } from '@/types/geo';
import type { LastKnown } from './last-known';
import { WILD_JUMP_M } from './legs';
import { chargeOf, levelOf, outBelowV, Pack } from './pack';
import { isMoving, type Reading, type Report, type Timing } from './report';
import { judgeSpeed, speedAsGiven, SpeedMemory } from './speed';

const VAGUE_ABOVE_M = 100;
const ACCURACIES_OF_REAL_MOVEMENT = 3;

/** Under this, a level of 0 is believable. Otherwise the battery is being removed, or asleep. */
const NEARLY_FLAT_PCT = 10;

/** The one place that decides what a report is worth, so that no rule needs a filter of its own. */
export function judge(
  { known, speed: speedMemory }: { known: LastKnown; speed: SpeedMemory },
  report: Report,
  timing: Timing,
  pack: Pack,
): { reading: Reading; speed: SpeedMemory } {
  const { time, late } = timing;
  const roughFix = believedFix(report, known.fix);
  const fix = usableFix(roughFix, report.accuracyM, known.fix);
  const { memory, speed } =
    late || timing.offClock
      ? { memory: speedMemory, speed: speedAsGiven(report) }
      : judgeSpeed(speedMemory, known, report, { fix, time });
  const ignition = report.ignition ?? known.ignition;
  const asleep = report.batteryPct === 0 && (known.batteryPct ?? 100) > NEARLY_FLAT_PCT;
  const sentBatteryPct = asleep ? null : report.batteryPct;
  const volts = restingVoltsOf(report, speed.speedKph, ignition, pack);
  const falling =
    chargeOf(volts, pack) === 0 && (chargeOf(known.restingV, pack) ?? 100) > NEARLY_FLAT_PCT;
  const restingV = falling ? undefined : volts;
  // Spelled out, since a spread is several times slower.
  const reading = {
    report,
    time,
    receivedAt: timing.receivedAt,
    now: timing.now,
    happenedAt: timing.happenedAt,
    seenAt: timing.seenAt,
    epoch: timing.epoch,
    late,
    outOfOrder: timing.outOfOrder,
    offClock: timing.offClock,
    jumpsAhead: timing.jumpsAhead,
    fix,
    roughFix,
    hasNewestFix: fix !== null && (!late || time > (known.fixTime ?? 0)),
    speedKph: speed.speedKph,
    speedIs: speed.speedIs,
    ignition,
    sentBatteryPct,
    batteryPct: sentBatteryPct ?? (known.batteryPct === null ? levelOf(restingV, pack) : null),
    restingV,
  };
  return { reading, speed: memory };
}

/** A receiver that loses the sky can send 0 for one coordinate. */
function believedFix(report: Report, last: LatLon | null) {
  const fix = fixOf(report);
  const hasZero = fix && last && (fix.lat === 0 || fix.lon === 0);
  return hasZero && distanceM(last, fix) > WILD_JUMP_M ? null : fix;
}

/** A stolen bike may have only cell fixes, so a vague one counts once it is clearly elsewhere. */
function usableFix(fix: LatLon | null, accuracyM: number | null, last: LatLon | null) {
  if (!fix || !last || accuracyM === null || accuracyM <= VAGUE_ABOVE_M) return fix;
  return distanceM(last, fix) > ACCURACIES_OF_REAL_MOVEMENT * accuracyM ? fix : null;
}

function restingVoltsOf(
  { supplyV, event }: Report,
  speedKph: number | null,
  ignition: boolean | null,
  pack: Pack,
) {
  if (supplyV === null) return undefined;
  // At a power cut the voltage is caught on its way down, and would read as a flat battery.
  if (event === 'powerCut') return null;
  const standing = ignition === false || (speedKph !== null && !isMoving({ speedKph }));
  if (standing) return supplyV;
  return supplyV < outBelowV(pack) ? null : undefined;
}
