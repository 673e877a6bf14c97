import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { simulate } from './run/simulate.js';
import { startBackend } from './support/backend.js';

const QUICK_SEEDS = 30;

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
      await simulate(backend, 7, (line) => lines.push(line));
      return lines;
    });
  assert.deepEqual(await story(), await story());
});

test('the model imports nothing', () => {
  assert.doesNotMatch(readFileSync(new URL('run/model.js', import.meta.url), 'utf8'), /\b(import|require)\b/);
});
