// The simulations at length: `--nights 10000`, `--truth 1000` or `--kills 100`, with any `--seed`.
import { parseArgs } from 'node:util';
import { simulateTruth } from '../truth/simulate.js';
import { killServerMidUpload } from './serverKills.js';
import { simulate } from './simulate.js';

const NIGHTS_PER_SERVER = 100;

const count = (fallback) => ({ type: 'string', default: fallback });
const { values } = parseArgs({
  options: { nights: count('0'), truth: count('0'), kills: count('0'), seed: count('1') },
});
const [nights, truth, kills, firstSeed] = ['nights', 'truth', 'kills', 'seed'].map((name) =>
  Number(values[name]),
);
if (
  ![nights, truth, kills, firstSeed].every(Number.isInteger) ||
  Math.max(nights, truth, kills) < 1
) {
  console.error('Give --nights, --truth or --kills, and optionally --seed, as whole numbers.');
  process.exit(2);
}

let [events, failures] = [0, 0];
for (let done = 0, seed = firstSeed; done < nights; seed += 1) {
  const batch = Math.min(NIGHTS_PER_SERVER, nights - done);
  try {
    events += await simulate({ nights: batch, seed });
  } catch (error) {
    console.error(error);
    failures += 1;
    process.exitCode = 1;
  }
  done += batch;
  console.log(`${done} nights, ${events} saved events, ${failures} failures (seed ${seed})`);
}

if (truth > 0) {
  const proofs = await simulateTruth({ nights: truth, seed: firstSeed });
  console.log(`${truth} nights, ${proofs} proofs, all as it happened`);
}

if (kills > 0) {
  const { proofs } = await killServerMidUpload({ kills, seed: firstSeed });
  console.log(`${kills} kills mid-upload, ${proofs} proofs, none lost or doubled`);
}
