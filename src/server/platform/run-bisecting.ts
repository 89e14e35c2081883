import { isDatabaseDown } from '@/src/db/errors';
import { logFailure } from './log';

/**
 * Runs a batch; if it fails, runs each half in the same way, so that one bad item fails alone.
 * That one is tried once more with only the theft rules, so that no other fault keeps an alarm out.
 */
export async function runBisecting<Item>(
  items: Item[],
  run: (some: Item[], theftOnly: boolean) => Promise<void>,
  onFailure: (item: Item, error: unknown) => void,
) {
  try {
    await run(items, false);
  } catch (error) {
    if (isDatabaseDown(error)) return items.forEach((item) => onFailure(item, error));
    if (items.length === 1) {
      logFailure('Running all rules', error);
      return run(items, true).catch((again) => onFailure(items[0]!, again));
    }
    const half = Math.ceil(items.length / 2);
    await runBisecting(items.slice(0, half), run, onFailure);
    await runBisecting(items.slice(half), run, onFailure);
  }
}
