/** They take the rest of a sheet or screen away, so they are tried after it. */
const LEAVES = /(Back|Close|Cancel|Done|Save|Sign|Discard|Delete|Remove|Abandon|Restart|\(area \))[^›]*$/;

const PATIENT_MS = 1000;

/**
 * Double-taps every control of a screen, and every control that those bring up. `newScene` gives
 * `{ open, wordsFor }` with data of its own, for when a tap has used the last scene up. `tried` is shared with other
 * sweeps of the same screen, and `repeats` matches the controls on which every tap counts. Gives what second taps
 * changed, and the controls that it saw once and could not bring back.
 */
export async function sweep(controls, { newScene, tried, repeats }) {
  /** Each control found, with the `way` of controls that leads to it, and the whole `past` of its scene by then. */
  const found = new Map();
  const faults = [];
  const missed = [];
  let scene, home, past;

  const isUntried = ({ key }) => !tried.has(key);

  function operate(control) {
    const { key, isField } = control;
    past.push(() => operate(control));
    return isField ? controls.fill(key, scene.wordsFor(key)) : controls.tap(key);
  }

  async function reopen() {
    past.push(reopen);
    await scene.open();
    await controls.rest();
  }

  async function startAfresh() {
    scene = await newScene();
    past = [];
    await reopen();
    home = await controls.place();
  }

  async function look(way) {
    const shown = await controls.list();
    if ((await controls.place()) !== home) return [];
    for (const control of shown)
      if (!found.has(control.key)) found.set(control.key, { ...control, way, past: [...past] });
    return shown.map(({ key }) => found.get(key));
  }

  const isShown = async ({ key, way }) => (await look(way)).some((control) => control.key === key);

  async function reach(control) {
    for (const step of control.way) await operate(step);
    return isShown(control);
  }

  /** By the cheapest means that works. */
  async function comeBackTo(control) {
    for (const reset of [reopen, startAfresh]) {
      await reset();
      if (await reach(control)) return true;
    }
    await startAfresh();
    for (const step of control.past) await step();
    return isShown(control);
  }

  async function tryOut(control) {
    const { key, isField } = control;
    if (isField || repeats?.test(key)) return operate(control);
    past.push(() => operate(control));
    const changes = await controls.doubleTap(key);
    if (!changes) missed.push(key);
    if (!changes?.length) return;
    // A late answer or a timer can pass for the second tap's doing, so a change must show again, with more patience.
    await startAfresh();
    await controls.rest(PATIENT_MS);
    if (!(await reach(control))) await comeBackTo(control);
    const confirmed = (await controls.doubleTap(key, PATIENT_MS)) ?? changes;
    if (confirmed.length > 0) faults.push(`${key}: ${confirmed.slice(0, 6).join(' ')}`);
  }

  await startAfresh();
  let way = [];
  for (;;) {
    const shown = (await look(way)).filter(isUntried);
    const inSight = shown.find(({ key }) => !LEAVES.test(key)) ?? shown.at(-1);
    const control = inSight ?? [...found.values()].findLast(isUntried);
    if (!control) return { faults, missed };
    tried.add(control.key);
    if (inSight || (await comeBackTo(control))) await tryOut(control);
    else missed.push(control.key);
    way = [...control.way, control];
  }
}
