import type { Bike } from '@/types/entities';

/** Its incident still waits for the owner's answer: Acknowledge, or Recovered. */
export const isRinging = ({ incident }: Bike) =>
  incident?.phase === 'open' || incident?.phase === 'stolen';

/** The tracker's last level is then that of a battery which is somewhere else. */
export const isBatteryOut = ({ incident }: Bike) => incident?.phase === 'batteryOut';
