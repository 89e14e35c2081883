import { MINUTE } from './time';

interface Cause {
  text: string;
  /** Two of its reports this close together are one act. */
  sameActWithin: number;
  /** It can strike a whole town at once, so its notices give way to the other causes'. */
  fleetWide?: true;
  /** Some trackers repeat it in every report for as long as it lasts. */
  lingers?: true;
}

const causes = {
  tamper: { text: 'The tracker was tampered with', sameActWithin: MINUTE },
  powerCut: {
    text: 'Power to the tracker was cut',
    sameActWithin: 15 * MINUTE,
    fleetWide: true,
    lingers: true,
  },
  moved: { text: 'The bike was moved while guarded', sameActWithin: MINUTE },
  reported: { text: 'The bike was reported stolen', sameActWithin: 0 },
} satisfies Record<string, Cause>;

export type IncidentCause = keyof typeof causes;
/** All that can open an incident. */
export const CAUSES: Record<IncidentCause, Cause> = causes;
export const INCIDENT_CAUSES = Object.keys(causes) as [IncidentCause, ...IncidentCause[]];

export const causeToldAgain = (reason: `${IncidentCause}Again`) =>
  reason.replace(/Again$/, '') as IncidentCause;

/** Where an incident stands, with the API's fields for it. */
export const PHASES = {
  open: { status: 'open', stolen: false, expected: false },
  stolen: { status: 'open', stolen: true, expected: false },
  acknowledged: { status: 'acknowledged', stolen: false, expected: false },
  batteryOut: { status: 'acknowledged', stolen: false, expected: true },
  cleared: { status: 'cleared', stolen: false, expected: false },
} as const;
export type Phase = keyof typeof PHASES;
export type IncidentStatus = (typeof PHASES)[Phase]['status'];

export function phaseOf(incident: {
  status: IncidentStatus;
  stolen: boolean;
  expected: boolean;
}): Phase {
  if (incident.status === 'open') return incident.stolen ? 'stolen' : 'open';
  return incident.status === 'acknowledged' && incident.expected ? 'batteryOut' : incident.status;
}
