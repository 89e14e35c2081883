import { z } from 'zod';
import { ignitionMemory, NO_IGNITION } from '../guard/ignition';
import { guardMemory, UNGUARDED } from '../guard/state';
import { incidentMemory } from '../incident/state';
import { clockMemory, NEW_CLOCK } from '../reading/clock';
import { NO_REPORTING, reportingMemory } from '../reading/intervals';
import { lastKnown, NOTHING_KNOWN } from '../reading/last-known';
import { NOTHING_SIFTED, siftMemory } from '../reading/message';
import { NO_SPEEDS, speedMemory } from '../reading/speed';
import { earlierSettingsMemory, NO_RIDE } from '../ride';
import { harshMemory } from '../riding/harsh';
import { journeysMemory } from '../riding/journeys';
import { contactMemory } from '../riding/offline';
import { overspeedMemory } from '../riding/overspeed';
import { exitsMemory } from '../riding/places';
import { ridingMemory } from '../riding/state';
import { tripMemory } from '../trips/trip';

/** Raise it with any change of shape, and add the step to `upgrade`. */
export const MEMORY_VERSION = 4;

/** All that the rules remember of a bike, stored as JSON. Each part can be read without the others. */
export const bikeMemory = z.object({
  version: z.literal(MEMORY_VERSION),
  /** No stored report is newer, so a report after this time cannot be a duplicate. */
  storedUpTo: z.number(),
  clock: clockMemory,
  sifted: siftMemory,
  reporting: reportingMemory,
  contact: contactMemory,
  known: lastKnown,
  speed: speedMemory,
  exits: exitsMemory,
  riding: ridingMemory,
  earlierSettings: earlierSettingsMemory,
  overspeed: overspeedMemory,
  journeys: journeysMemory,
  harsh: harshMemory,
  lowBattery: z.boolean(),
  trip: tripMemory,
  ignition: ignitionMemory,
  guard: guardMemory,
  incident: incidentMemory,
});
export type BikeMemory = z.infer<typeof bikeMemory>;

export const NEW_BIKE: BikeMemory = {
  version: MEMORY_VERSION,
  storedUpTo: 0,
  clock: NEW_CLOCK,
  sifted: NOTHING_SIFTED,
  reporting: NO_REPORTING,
  contact: null,
  known: NOTHING_KNOWN,
  speed: NO_SPEEDS,
  exits: [],
  riding: null,
  earlierSettings: [],
  journeys: [],
  ...NO_RIDE,
  lowBattery: false,
  trip: null,
  ignition: NO_IGNITION,
  guard: UNGUARDED,
  incident: null,
};
