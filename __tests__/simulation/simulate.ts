import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import fc from 'fast-check';
import { brokenPromises } from './oracle';
import { plans } from './plans';
import { play } from './play';
import { asFile, Story } from './story';

export const SIMULATION_WORLD = { env: { TELTONIKA_PORT: '0' } };

/** Plays a seed's story. Gives null, or the promises that it breaks and the smallest such story as a file. */
export async function simulate(world, seed, { shrink = true } = {}) {
  let failure = null;
  const property = fc.asyncProperty(plans, async (plan) => {
    const story = new Story(plan);
    // The server logs what it could recover from, such as a memory that it cannot read back.
    const [logged, { error }] = [[], console];
    console.error = (line) => logged.push(`The server logged: ${line}`);
    const outcome = await play(world, story).finally(() => (console.error = error));
    const broken = [...brokenPromises(story, outcome), ...logged];
    // A smaller story must break the same promise.
    const promise = (failure?.broken ?? broken)[0]?.split(':')[0];
    const isSame = broken.some((breach) => breach.startsWith(promise));
    if (isSame) failure = { broken, text: asFile(story, outcome.tracker.deviceId) };
    return !isSame;
  });
  const options = { seed, numRuns: 1, unbiased: true, endOnFailure: !shrink };
  const { failed, errorInstance } = await fc.check(property, options);
  if (!failed) return null;
  if (!failure) throw errorInstance;
  const file = path.join(os.tmpdir(), `story-${seed}.jsonl`);
  fs.writeFileSync(file, `${failure.text}\n`);
  return { seed, broken: failure.broken, file };
}
