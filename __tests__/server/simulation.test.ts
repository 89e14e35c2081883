import { expect, test } from 'vitest';
import { simulate, SIMULATION_WORLD } from '../simulation/simulate';
import { range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile(SIMULATION_WORLD);

// About half a minute on each database. `npm run simulation -- SEED` shrinks a failure.
const FIRST = process.env.TEST_DATABASE === 'postgres' ? 21 : 1;

test.each(range(FIRST, FIRST + 19))('the story of seed %d keeps every promise', async (seed) => {
  expect(await simulate(world, seed, { shrink: false })).toBeNull();
});
