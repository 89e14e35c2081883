import { distanceM } from '@/types/geo';
import { HOUR, MINUTE } from '@/types/time';
import { isTooFast, isWildJump, WILD_JUMP_M, type TimedFix } from '../reading/legs';

// A stray is a short run of fixes that the bike could not have reached from the track around it.

const LONGEST_STRAY = MINUTE;
/** Bounds the search when a stuck clock gives every fix one time. */
const MOST_FIXES_IN_A_STRAY = 120;
/** A ride typed by hand in big steps has no such run, and is believed whole. */
const FIXES_IN_A_TRACK = 3;

export function withoutInnerStrays<Fix extends TimedFix>(fixes: Fix[]): Fix[] {
  const kept: Fix[] = [];
  for (let index = 0; index < fixes.length; index++) {
    const [last, fix] = [kept.at(-1), fixes[index]!];
    if (last && isTooFast(last, fix)) index = returnFrom(fixes, index, last) ?? index;
    kept.push(fixes[index]!);
  }
  return kept;
}

/** Where the fixes jump back to the track that they left at `start`. */
function returnFrom(fixes: TimedFix[], start: number, left: TimedFix): number | undefined {
  const end = Math.min(fixes.length, start + MOST_FIXES_IN_A_STRAY + 1);
  for (let index = start + 1; index < end; index++) {
    const [last, next] = [fixes[index - 1]!, fixes[index]!];
    if (last.time - fixes[start]!.time > LONGEST_STRAY) break;
    if (isTooFast(last, next) && !isTooFast(left, next)) return index;
  }
  return undefined;
}

export function withoutStrays<Fix extends TimedFix>(all: Fix[]): Fix[] {
  const runs: Fix[][] = [];
  for (const fix of withoutInnerStrays(all)) {
    const run = runs.at(-1);
    if (run && !isTooFast(run.at(-1)!, fix)) run.push(fix);
    else runs.push([fix]);
  }
  const longest = runs.reduce((best, run) => (run.length > best.length ? run : best), []);
  if (longest.length < FIXES_IN_A_TRACK) return runs.flat();
  const [startAt, endAt] = [all[0]!.time, all.at(-1)!.time];
  const track = runs.indexOf(longest);
  const isStray = (run: Fix[], index: number) =>
    index < track
      ? run.at(-1)!.time - startAt <= LONGEST_STRAY
      : index > track && endAt - run[0]!.time <= LONGEST_STRAY;
  return runs.filter((run, index) => !isStray(run, index)).flat();
}

export const LONGEST_SPOOF = 12 * HOUR;

/** The long strays among a track's legs: each begins with a wild jump, and ends with one back. */
export function spoofedSpans(legs: { from: TimedFix; to: TimedFix }[]) {
  const jumps = legs.filter(({ from, to }) => isWildJump(from, to));
  const spans = [];
  for (let index = 0; index < jumps.length; index++) {
    const { from: left, to: first } = jumps[index]!;
    const isBack = ({ from, to }: (typeof jumps)[number]) =>
      from.time >= first.time &&
      from.time - first.time <= LONGEST_SPOOF &&
      !isTooFast(left, to) &&
      distanceM(left, to) < Math.max(WILD_JUMP_M, distanceM(left, from));
    const back = jumps.find(isBack);
    if (!back) continue;
    index = jumps.indexOf(back);
    const span = { startAt: first.time, endAt: back.from.time };
    if (span.endAt - span.startAt > LONGEST_STRAY) spans.push(span);
  }
  return spans;
}
