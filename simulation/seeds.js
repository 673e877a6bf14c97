// Runs a range of seeds: `npm run simulate -- [restore] FIRST [LAST]`. One seed alone also prints what happened in it.
import { simulateRestore } from './run/restored.js';
import { simulate } from './run/simulate.js';
import { startBackend } from './support/backend.js';

const restores = process.argv[2] === 'restore';
const [first, last = first] = process.argv.slice(restores ? 3 : 2).map(Number);
if (!Number.isSafeInteger(first) || !Number.isSafeInteger(last) || last < first) {
  console.error('Give a seed, or the first and last of a range: npm run simulate -- 1 100');
  process.exit(2);
}

const backend = await startBackend();
const totals = {};
const failedSeeds = [];
for (let seed = first; seed <= last; seed += 1) {
  try {
    const log = first === last ? console.log : undefined;
    const counts = await (restores ? simulateRestore(seed, log) : simulate(backend, seed, log));
    for (const [name, count] of Object.entries(counts)) totals[name] = (totals[name] ?? 0) + count;
  } catch (error) {
    failedSeeds.push(seed);
    console.error(`Seed ${seed} failed: ${error.stack}`);
  }
}
await backend.close();

console.log(Object.fromEntries(Object.entries(totals).sort()));
console.log(`Seeds ${first} to ${last}: ${failedSeeds.length} failed. ${failedSeeds.join(' ')}`);
process.exitCode = failedSeeds.length > 0 ? 1 : 0;
