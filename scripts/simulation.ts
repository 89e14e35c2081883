// Plays the simulation's seeds: `npm run simulation -- FIRST LAST [--no-shrink]`.
import { simulate, SIMULATION_WORLD } from '../__tests__/simulation/simulate';
import { range } from '../__tests__/support/reports';
import { startWorld } from '../__tests__/support/world';

async function main([first = '1', last = first, flag]: string[]) {
  const world = await startWorld(SIMULATION_WORLD);
  const seeds = range(Number(first), Number(last));
  let failed = 0;
  for (const seed of seeds) {
    const failure = await simulate(world, seed, { shrink: flag !== '--no-shrink' });
    if (!failure) continue;
    failed++;
    console.log(`Seed ${seed} (${failure.file}): ${failure.broken.join('; ')}`);
  }
  console.log(`${failed} of ${seeds.length} seeds broke a promise`);
  await world.stop();
  process.exitCode = failed > 0 ? 1 : 0;
}

void main(process.argv.slice(2));
