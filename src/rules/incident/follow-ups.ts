import { z } from 'zod';
import { MINUTE } from '@/types/time';
import { stayMemory, type Stay } from './stays';

// What members are told of a bike whose incident is open, or that is stolen. Times are steady.

const news = z.enum(['moving', 'stopped', 'silent', 'heard']);
type News = z.infer<typeof news>;

const OPPOSITE: Record<News, News> = {
  moving: 'stopped',
  stopped: 'moving',
  silent: 'heard',
  heard: 'silent',
};
const TOLD_APART = 10 * MINUTE;
/** A tracker at the edge of coverage would go on for ever. */
const SILENCES_BETWEEN_MOVES = 3;

export const followUpMemory = z.object({
  stay: stayMemory.nullable(),
  toldAt: z.partialRecord(news, z.number()),
  /** True, and not yet told. */
  untold: z.array(news),
  silences: z.int(),
});
export type FollowUps = z.infer<typeof followUpMemory>;

/** An incident that begins on the move has said so already. */
export function startFollowUps(stay: Stay | null, now: number): FollowUps {
  return { stay, toldAt: stay && !stay.stopped ? { moving: now } : {}, untold: [], silences: 0 };
}

export function addNews(memory: FollowUps, what: News): FollowUps {
  const silences = what === 'moving' ? 0 : memory.silences + Number(what === 'silent');
  const untold = memory.untold.filter((each) => each !== what && each !== OPPOSITE[what]);
  const isWorthTelling = what === 'stopped' || silences <= SILENCES_BETWEEN_MOVES;
  return { ...memory, silences, untold: isWorthTelling ? [...untold, what] : untold };
}

const tellableAt = ({ toldAt }: FollowUps, what: News) => (toldAt[what] ?? -Infinity) + TOLD_APART;

export const newsDueAt = (memory: FollowUps) =>
  Math.min(...memory.untold.map((what) => tellableAt(memory, what)));

export function takeDueNews(memory: FollowUps, now: number) {
  const due = memory.untold.filter((what) => tellableAt(memory, what) <= now);
  const toldAt = { ...memory.toldAt, ...Object.fromEntries(due.map((what) => [what, now])) };
  return {
    due,
    memory: { ...memory, toldAt, untold: memory.untold.filter((what) => !due.includes(what)) },
  };
}
