import type { Bike } from '@/types/entities';
import type { NewId, Outcome } from './effects';
import type { BikeMemory } from './memory/shape';
import type { Counts, Pairing } from './reading/message';
import type { Pack } from './reading/pack';
import type { Reading } from './reading/report';
import type { RideSettings } from './ride';
import type { Watch, WatchedPlace } from './riding/places';

export type RuleSettings = Pack &
  RideSettings &
  Pairing &
  Pick<Bike, 'lowBatteryPct' | 'offlineAfterMin' | 'nightGuard'> & { autoGuard: boolean | null };

/** One bike's inputs being worked through. Its memory is a copy, whose parts the steps replace. */
export interface Run extends Outcome<BikeMemory> {
  settings: RuleSettings;
  newId: NewId;
  places: WatchedPlace[];
  /** What is to be stored, each with the settings of its own time. */
  readings: { reading: Reading; format: Bike['tracker']['format']; judgedBy: RideSettings }[];
  /** One for each message. */
  counts: Counts[];
}

export function take<Memory>(run: Run, { memory, effects }: Outcome<Memory>): Memory {
  run.effects.push(...effects);
  return memory;
}

export function changePlaces(run: Run, change: (watch: Watch) => Outcome<Watch>) {
  const { places, exits } = take(run, change({ places: run.places, exits: run.memory.exits }));
  [run.places, run.memory.exits] = [places, exits];
}
