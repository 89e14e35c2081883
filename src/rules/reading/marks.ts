import { isMoving, type Reading } from './report';

/** What was made of a report on arrival, stored with it as bits. The lowest four are no longer read. */
export const MARKS = {
  offClock: 16,
  vagueFix: 32,
  restingVolts: 64,
  jumpsAhead: 128,
  frozen: 256,
  /** It gave no speed, and its fixes show movement or have yet to be reviewed. */
  mayBeMoving: 512,
  outOfOrder: 1024,
};

export function marksOf(reading: Reading): number {
  const { report, fix, outOfOrder } = reading;
  const speedless = report.speedKph === null && fix !== null;
  return (
    (reading.offClock ? MARKS.offClock : 0) |
    (!fix && report.lat !== null ? MARKS.vagueFix : 0) |
    (typeof reading.restingV === 'number' ? MARKS.restingVolts : 0) |
    (reading.jumpsAhead ? MARKS.jumpsAhead : 0) |
    (reading.speedIs === 'frozen' ? MARKS.frozen : 0) |
    (outOfOrder ? MARKS.outOfOrder : 0) |
    (speedless && (outOfOrder || isMoving(reading)) ? MARKS.mayBeMoving : 0)
  );
}
