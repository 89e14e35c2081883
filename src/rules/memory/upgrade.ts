import { fromEarlierRelease } from './earlier-releases';
import { bikeMemory, MEMORY_VERSION, NEW_BIKE, type BikeMemory } from './shape';

export type MemoryPart = keyof BikeMemory;

const PARTS = bikeMemory.keyof().options;

/** Reads what any release stored. A part that cannot be read starts afresh, and is named. */
export function upgrade(stored: unknown, limitKph = 0): { memory: BikeMemory; lost: MemoryPart[] } {
  const current = bikeMemory.safeParse(stored);
  if (current.success) return { memory: current.data, lost: [] };

  const found: Record<string, unknown> = { ...(stored as object) };
  const parts = 'tamper' in found ? fromEarlierRelease(found, limitKph) : found;
  parts.version = MEMORY_VERSION;
  const lost = PARTS.filter((part) => !bikeMemory.shape[part].safeParse(parts[part]).success);
  for (const part of lost) parts[part] = NEW_BIKE[part];
  return { memory: bikeMemory.parse(parts), lost };
}
