export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

/** Durations that the rules apply and the app explains. */
export const TIMING = {
  overspeedRun: 5 * SECOND,
  overspeedRearm: 30 * SECOND,
  parkedAfter: 5 * MINUTE,
  staleFix: 5 * MINUTE,
  trail: 15 * MINUTE,
  firstSignal: 10 * MINUTE,
  /** How far two servers' clocks, or a receipt and its storing, may lie apart. */
  clocksAgree: 2 * MINUTE,
  standsAfter: 5 * MINUTE,
  guardsAfter: 2 * MINUTE,
  /** A pause up to this long also ends with a ride. */
  shortPause: 2 * HOUR,
  /** A trip or an overspeed episode ends here, so that none is too long to read at once. */
  longestRide: DAY,
  batteryOutWithin: HOUR,
} as const;

export const CHART_WEEKS = 8;
