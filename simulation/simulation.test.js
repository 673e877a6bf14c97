import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { simulate } from './run/simulate.js';
import { startBackend } from './support/backend.js';

const QUICK_SEEDS = 30;

const here = (file) => new URL(file, import.meta.url);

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
  assert.doesNotMatch(readFileSync(here('run/model.js'), 'utf8'), /\b(import|require)\b/);
});

// The phones and the server are broken alike, so they still agree with each other. Only the model can tell.
const BREAKS = {
  'the last to arrive wins': ['rules/stamps.js', 'at >= stamp', 'true'],
  'an edit overwrites fields that it did not change': [
    'rules/stamps.js',
    'write.changed?.includes(field)',
    'null',
  ],
  "the device's clock is believed": ['sync/clock.js', 'offset = serverTime - answeredAt;', 'offset = 0;'],
};

for (const [name, broken] of Object.entries(BREAKS)) {
  test(`it catches a merge broken on purpose: ${name}`, async (t) => {
    const options = ['--no-warnings', '--import', here('support/breakRule.js').href];
    const child = spawn(process.execPath, [...options, fileURLToPath(here('seeds.js')), 1, QUICK_SEEDS], {
      env: { ...process.env, BROKEN: JSON.stringify(broken) },
      stdio: ['ignore', 'ignore', 'pipe'],
    });
    t.after(() => child.kill());
    const [complaint] = await Promise.race([once(child.stderr, 'data'), once(child, 'close')]);
    assert.match(String(complaint), /^Seed \d+ failed: AssertionError/);
  });
}
