import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';

const MOST_SEEDS = 30;

const here = (file) => new URL(file, import.meta.url);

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
    const child = spawn(process.execPath, [...options, fileURLToPath(here('seeds.js')), 1, MOST_SEEDS], {
      env: { ...process.env, BROKEN: JSON.stringify(broken) },
      stdio: ['ignore', 'ignore', 'pipe'],
    });
    t.after(() => child.kill());
    const [complaint] = await Promise.race([once(child.stderr, 'data'), once(child, 'close')]);
    assert.match(String(complaint), /^Seed \d+ failed: AssertionError/);
  });
}
