import { range } from './reports';

/** One overspeed alert, and the slow riding that allows the next, 60 seconds after `from`. */
export const burstOfSpeed = (bike, from, kph) =>
  range(0, 55, 5).map((second) => bike.moving(from + second, second <= 10 ? kph : 20));
