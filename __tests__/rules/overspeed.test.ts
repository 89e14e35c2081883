import fc from 'fast-check';
import { expect, test } from 'vitest';
import { NOT_SPEEDING, overspeedOnReport } from '@/src/rules/riding/overspeed';

const LIMIT = 25;

const streams = fc
  .array(
    fc.tuple(
      fc.constantFrom(0, 1, 2, 5, 5, 10, 30, 31, 299, 300),
      fc.constantFrom(0, 24, 25, 26, 40),
    ),
    {
      maxLength: 120,
      size: 'max',
    },
  )
  .map((steps) => {
    let second = 0;
    return steps.map(([after, kph]) => ({ second: (second += after), kph }));
  });

function indexesOfAlerts(stream) {
  let memory = NOT_SPEEDING;
  return stream.flatMap(({ second, kph }, index) => {
    const sample = { time: second * 1000, speedKph: kph, fix: null, limitKph: LIMIT };
    const outcome = overspeedOnReport(memory, sample, false, () => 'id');
    memory = JSON.parse(JSON.stringify(outcome.memory));
    return outcome.effects.some(({ kind }) => kind === 'raise') ? index : [];
  });
}

/** How long the reports up to `end` have met the condition, without a gap. */
function heldFor(stream, end, condition) {
  if (!condition(stream[end].kph)) return -1;
  let start = end;
  while (
    start > 0 &&
    condition(stream[start - 1].kph) &&
    stream[start].second - stream[start - 1].second <= 30
  ) {
    start--;
  }
  return stream[end].second - stream[start].second;
}

const provesSpeeding = (stream, index) => heldFor(stream, index, (kph) => kph > LIMIT) >= 5;

function rearms(stream, index) {
  const silence = stream[index].second - stream[index - 1].second;
  const silentAfterSlowing = silence > 30 && stream[index - 1].kph < LIMIT;
  return silence >= 300 || silentAfterSlowing || heldFor(stream, index, (kph) => kph < LIMIT) >= 30;
}

const holds = (check) => fc.assert(fc.property(streams, check), { seed: 3, numRuns: 1000 });

test('no alert without 5 s above the limit', () => {
  holds((stream) => {
    for (const index of indexesOfAlerts(stream)) expect(provesSpeeding(stream, index)).toBe(true);
  });
});

test('no second alert without a re-arm, and none missed after one', () => {
  holds((stream) => {
    let armed = true;
    const expected = stream.flatMap((_, index) => {
      armed ||= rearms(stream, index);
      if (!armed || !provesSpeeding(stream, index)) return [];
      armed = false;
      return index;
    });
    expect(indexesOfAlerts(stream)).toEqual(expected);
  });
});

test('a stuck clock does not grow the memory', () => {
  let memory = NOT_SPEEDING;
  for (let count = 0; count < 5000; count++) {
    ({ memory } = overspeedOnReport(
      memory,
      { time: 0, speedKph: 30, fix: null, limitKph: LIMIT },
      false,
      () => 'id',
    ));
  }
  expect(JSON.stringify(memory).length).toBeLessThan(4000);
});
