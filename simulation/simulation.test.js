import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';
import { test } from 'node:test';
import { MOVE_WEIGHTS } from './run/moves/index.js';
import { simulate } from './run/simulate.js';
import { startBackend } from './support/backend.js';

const QUICK_SEEDS = 6;

/** Such an id follows from the account's, which the server picks. */
const ENTRY_OF_TICK = /\w{8}-\w{4}-8\w{3}-\w{4}-\w{12}/g;

async function onNewBackend(run) {
  const backend = await startBackend();
  try {
    return await run(backend);
  } finally {
    await backend.close();
  }
}

test(`seeds 1 to ${QUICK_SEEDS} end with empty queues, and with every device equal to the model`, () =>
  onNewBackend(async (backend) => {
    const happened = new Set();
    for (let seed = 1; seed <= QUICK_SEEDS; seed += 1) {
      const counts = await simulate(backend, seed).catch((cause) => {
        throw new Error(`Failed. To see it again: npm run simulate -- ${seed}`, { cause });
      });
      for (const name of Object.keys(counts)) happened.add(name);
    }
    const needed = [
      'answerLost',
      'repeated',
      'sessionEnded',
      'failsAfter',
      'kill',
      'clock changed',
      'refused',
      'purge',
      ...Object.keys(MOVE_WEIGHTS)
        .filter((move) => MOVE_WEIGHTS[move] > 2 && move !== 'openEditor')
        .map((move) => `move ${move}`),
    ];
    assert.deepEqual(
      needed.filter((name) => !happened.has(name)),
      [],
    );
  }));

test('a seed gives the same run every time', async () => {
  const story = () =>
    onNewBackend(async (backend) => {
      const lines = [];
      await simulate(backend, 7, (line) => lines.push(line.replace(ENTRY_OF_TICK, '')));
      return lines;
    });
  assert.deepEqual(await story(), await story());
});

test('the model imports nothing but its own parts', () => {
  const folder = new URL('run/model/', import.meta.url);
  for (const name of readdirSync(folder)) {
    const others = readFileSync(new URL(name, folder), 'utf8').replace(
      /^import .* from '\.\/\w+\.js';$/gm,
      '',
    );
    assert.doesNotMatch(others, /\b(import|require)\b/);
  }
});
