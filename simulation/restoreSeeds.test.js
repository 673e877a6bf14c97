import { test } from 'node:test';
import { simulateRestore } from './run/restored.js';

for (let seed = 1; seed <= 3; seed += 1) {
  test(`a restore gives back the same journal, photos, progress, status and streaks: seed ${seed}`, () =>
    simulateRestore(seed));
}
