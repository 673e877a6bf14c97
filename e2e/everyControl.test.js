import assert from 'node:assert/strict';
import { test } from 'node:test';
import { STACK_ROUTES, TAB_ROUTES } from '../mobile/navigation/routes.js';
import { controlsOf } from './support/controls.js';
import { CLIPBOARD } from './support/editor.js';
import { productForTests } from './support/product.js';
import { busyCurator, scenesOn } from './support/scenes.js';
import { sweep } from './support/sweep.js';

const product = productForTests({ catalogue: false });

const DEVICES = 3;

/** Meant to be pressed again and again. A new control that `repeats` is named here too. */
const REPEATS = /^(Previous|Next|Move item) |› (More days|Fewer)/;

/** The states of the member's challenge in which a screen is swept, where one under way is not enough. */
const STAGES = {
  Home: ['underWay', 'allTicked'],
  EarlierRun: ['restarted'],
  Active: ['underWay', 'allTicked', 'completed', 'abandoned'],
  Detail: ['underWay', 'notStarted', 'completed'],
  MyChallenges: ['underWay', 'restarted', 'completed', 'abandoned'],
};

/** For each screen, the scenes in which it is opened. */
function appScreens() {
  const screens = { Welcome: [(scenes) => scenes.signedOut()] };
  for (const [name, { path }] of Object.entries({ ...TAB_ROUTES, ...STACK_ROUTES })) {
    const stages = STAGES[name] ?? ['underWay'];
    screens[name] = stages.map((stage) => (scenes) => scenes.signedIn(path, stage));
  }
  screens.Editor.push((scenes) => scenes.signedIn('editor?challengeId=:challengeId'));
  screens.SetAside = [(scenes) => scenes.withTickSetAside(STACK_ROUTES.SetAside.path)];
  return screens;
}

/** Takes screens from `queue` until it is empty, and gives what second taps changed on them. */
async function sweepOnOneDevice(t, queue, { repeats, ...options }) {
  const page = await product.device({ hasty: true, ...options });
  const controls = await controlsOf(page);
  const scenes = scenesOn(page, product);
  const faults = [];
  while (queue.length > 0) {
    const [screen, openings] = queue.shift();
    const tried = new Set();
    const missed = [];
    for (const opening of openings) {
      const result = await sweep(controls, { newScene: () => opening(scenes), tried, repeats });
      faults.push(...result.faults.map((fault) => `${screen} › ${fault}`));
      missed.push(...result.missed);
    }
    t.diagnostic(
      `${screen}: ${tried.size} controls${missed.map((key) => `; lost sight of "${key}"`).join('')}`,
    );
    assert.ok(missed.length < tried.size / 2, `Too little of ${screen} was reached`);
  }
  return faults;
}

const assertNoFaults = (faults) =>
  assert.equal(faults.length, 0, `A second tap acted:\n${faults.join('\n')}`);

test('on every control of every screen, a double tap does what a single tap does', async (t) => {
  await busyCurator(product);
  // The screens with most to try go first, so that the devices finish together.
  const queue = Object.entries(appScreens()).sort(([, some], [, others]) => others.length - some.length);
  const sweeps = Array.from({ length: DEVICES }, () =>
    sweepOnOneDevice(t, queue, { repeats: REPEATS, ...CLIPBOARD }),
  );
  assertNoFaults((await Promise.all(sweeps)).flat());
});

test("on every control of the curators' page, a double click does what a single click does", async (t) => {
  const queue = [['Curators', [(scenes) => scenes.atCuratorsDesk()]]];
  assertNoFaults(await sweepOnOneDevice(t, queue, { viewport: { width: 1000, height: 800 } }));
});
