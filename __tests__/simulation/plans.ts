import fc from 'fast-check';

// What a story is made from. Each choice shrinks towards its first, plainest value.

const oneOf = (...values) => fc.constantFrom(...values);
const rarely = (arbitrary, oneIn) =>
  fc.oneof(
    { withCrossShrink: true },
    { arbitrary: fc.constant(null), weight: oneIn - 1 },
    { arbitrary, weight: 1 },
  );
/** How far into a scene. */
const share = oneOf(0, 0.2, 0.4, 0.6, 0.8);

const clockChange = fc.record({
  at: share,
  kind: oneOf('right', 'offset', 'offset', 'frozen', 'boot', 'absent', 'flickering', 'rollover'),
  offsetS: oneOf(-3600, -600, -200, -30, 200, 3600, -86_400),
});

const outage = fc.record({
  from: share,
  length: oneOf(0.2, 0.5, 1),
  order: oneOf('oldestFirst', 'newestFirst', 'shuffled'),
  liveFirst: oneOf(false, true, true),
  packet: oneOf(1, 2, 7, 60),
  paceS: oneOf(0.25, 0.25, 4.8, 12),
  meanwhile: oneOf(null, null, 'raiseLimit', 'lowerLimit', 'deleteAlert', 'restart'),
});

const ACTS = {
  park: { reports: oneOf(1, 3, 5), everyS: oneOf(300, 60, 30, 3600), deletesTrip: fc.boolean() },
  ride: {
    stretches: fc.array(
      fc.record({
        kph: oneOf(18, 30, 38, 15, 25, 0, 48),
        reports: fc.integer({ min: 1, max: 9 }),
        brakes: oneOf(false, false, true),
      }),
      { minLength: 1, maxLength: 5 },
    ),
    wildDateAt: rarely(share, 8),
    unguards: fc.boolean(),
  },
  carry: { pauses: oneOf(true, true, false) },
  alarm: {
    event: oneOf('tamper', 'powerCut'),
    reports: oneOf(1, 1, 3, 20),
    hasFix: fc.boolean(),
    answer: oneOf('acknowledge', null, 'acknowledgeAndAgain', 'acknowledgeAndAgain'),
    overlapping: fc.boolean(),
  },
  theft: {
    guarded: fc.boolean(),
    event: oneOf('none', 'tamper', 'powerCut'),
    stops: oneOf(0, 1, 2),
    stolenAt: rarely(share, 2),
    wildDateAt: rarely(share, 8),
    recovered: oneOf(true, true, false),
  },
  resend: { which: fc.nat(1000) },
  restart: {},
};

const scene = (withClocks) =>
  fc.oneof(
    ...['park', 'ride', 'ride', 'alarm', 'alarm', 'theft', 'carry', 'resend', 'restart'].map(
      (act) =>
        fc.record({
          act: fc.constant(act),
          ...ACTS[act],
          afterS: oneOf(5, 60, 300, 1500, 30_000, 50_000),
          packet: oneOf(1, 1, 2, 3),
          twice: oneOf(false, false, false, true),
          format: rarely(oneOf('json', 'teltonika', 'osmand', 'traccar'), 5),
          outage: rarely(outage, 2),
          clock: withClocks ? rarely(clockChange, 2) : fc.constant(null),
        }),
    ),
  );

export const plans = fc.oneof(
  ...[false, true].map((withClocks) =>
    fc.record({
      format: oneOf('json', 'teltonika', 'osmand', 'traccar'),
      secondHand: oneOf(false, false, false, true),
      automatic: fc.boolean(),
      jitterM: oneOf(0, 3),
      scenes: fc.array(scene(withClocks), { minLength: 1, maxLength: 7, size: 'max' }),
    }),
  ),
);
