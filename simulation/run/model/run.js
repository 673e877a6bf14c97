import { amountForTick, isDaily, isTickedByHand, sumOf, wayOf } from './counting.js';
import { Entries } from './entries.js';
import { Plan } from './plan.js';
import { byId, earliest, Latest, pick, rewritten } from './values.js';

/** The tick that a counted item has while it is at its number. */
const REACHED = 'reached';

/**
 * A member's part in a challenge: its fields, every tick that stands, and the runs that have ended. A tick whose item
 * has gone or become counted is `past`, and is `logged` too once it is an entry.
 */
export class Run extends Latest {
  entries = new Entries();
  /** The items that it has known as counted, which still take an entry from a device that is behind. */
  everCounted = new Set();
  #plan = new Plan();
  #ticks = [];
  #ended = [];
  #notes = new Map();
  #pastTerms = new Map();
  #challenge;

  constructor(challenge) {
    super();
    this.#challenge = challenge;
    this.#fit();
  }

  #endedAt = ({ shownRun, time }) => this.#ended.find(({ end }, number) => number >= shownRun && end > time);

  #counted = (itemId) =>
    this.entries.all().filter((entry) => entry.itemId === itemId && !entry.undone && !this.#endedAt(entry));

  #countingOf = (itemId) => [
    this.#challenge.items.get(itemId).terms,
    this.#pastTerms.get(itemId) ?? [],
    this.#counted(itemId),
  ];

  #ticksOn = (itemId) => this.#ticks.filter((tick) => tick.itemId === itemId && !tick.past);

  #drop = (leaves) => (this.#ticks = this.#ticks.filter((tick) => !leaves(tick)));

  #othersSumOf = (itemId) => this.#challenge.items.has(itemId) && this.get(`${itemId} sum`);

  #isSettled = (itemId) => this.#ticksOn(itemId).length > 0 || this.get(`${itemId} skipped`, false);

  #settledIds = () => [...this.#challenge.items.keys()].filter(this.#isSettled);

  #reopenUnless(stillSettled) {
    if (this.get('state') === 'completed' && !stillSettled) this.force('state', 'active');
  }

  /** Has the ticks follow the items as they now are. */
  #fit() {
    const { items, removed } = this.#challenge;
    for (const itemId of [...items.keys(), ...removed]) {
      const terms = items.get(itemId)?.terms;
      const unskip = () => this.#ticksOn(itemId).length > 0 && this.force(`${itemId} skipped`, false);
      unskip();
      if (terms?.kind === 'once') continue;
      if (terms) this.everCounted.add(itemId);
      const isOver = terms?.kind === 'limit' && sumOf(this.#counted(itemId)) > terms.target;
      this.#drop((tick) => tick.itemId === itemId && !tick.past && (tick.id === REACHED || isOver));
      if (terms && isTickedByHand(terms)) continue;
      for (const tick of this.#ticksOn(itemId)) tick.past = true;
      const { share, day } = terms ? wayOf(...this.#countingOf(itemId)) : {};
      if (share >= 1) this.#ticks.push({ id: REACHED, itemId, day, time: 0, shownRun: this.#ended.length });
      unskip();
    }
  }

  /** The ticks of an item that has become daily are entries, the first of which takes its note and its photo. */
  #logTicks(followUps = []) {
    const settled = this.#settledIds();
    for (const [itemId, { terms }] of this.#challenge.items) {
      if (!isDaily(terms) || terms.kind === 'dailyLimit') continue;
      const counting = this.#countingOf(itemId);
      for (const { tick, fields, time } of followUps.filter((each) => each.tick.itemId === itemId))
        this.entries.get(tick.entryId)?.fields.set(fields, time);
      const past = this.#ticks.filter((tick) => tick.itemId === itemId && tick.past);
      for (const tick of past.filter(({ logged }) => !logged)) {
        const { entryId: id, day, time, shownRun } = Object.assign(tick, { logged: true });
        if (this.entries.get(id)) this.entries.get(id).fields.set({ undone: false }, time);
        else
          this.entries.add(
            { id, itemId, time, shownRun },
            { day, amount: amountForTick(day, ...counting) },
            time,
          );
      }
      const [first] = past
        .sort((a, b) => a.time - b.time)
        .flatMap(({ entryId }) => this.entries.get(entryId) ?? []);
      if (first) this.#handOver(itemId, first);
    }
    this.#fit();
    this.#reopenUnless(settled.every(this.#isSettled));
  }

  #handOver(itemId, entry) {
    const [note, photo] = [this.#notes.get(itemId), `${itemId} photo`];
    if (note && note !== this.#ended.at(-1)?.notes.get(itemId)) {
      entry.note = rewritten(entry.note, { note });
      this.#notes.delete(itemId);
    }
    if (this.get(photo)) entry.fields.set({ photoId: this.get(photo) }, this.timeOf(photo));
    this.force(photo, null);
  }

  /** `before` holds each item's terms ahead of the edit, and `appliesFrom` the day from which its latest ones hold. */
  followEdit(before, appliesFrom = {}) {
    for (const [itemId, until] of Object.entries(appliesFrom)) {
      const past = this.#pastTerms.get(itemId) ?? [];
      const terms = before.get(itemId) ?? { kind: 'once' };
      if (past.at(-1)?.until !== until) this.#pastTerms.set(itemId, [...past, { until, terms }]);
    }
    this.#fit();
    this.#logTicks();
  }

  receive(intent) {
    const { time, state, plan, restarts, entry, deletedEntry, miss } = intent;
    const { items, removed } = this.#challenge;
    const shownRun = Math.min(intent.shownRun, this.#ended.length);
    const settled = this.#settledIds();
    const restartedElsewhere = restarts && shownRun < this.#ended.length;
    const finishes = state === 'completed';
    const ended = this.#endedAt({ shownRun, time: finishes ? -Infinity : time });
    const followUps = [];

    this.set({ ...plan }, time);
    this.#plan.receive(intent);
    if (miss && !ended) this.#plan.miss(miss, time);
    if (miss?.missed) ended?.missed.add(miss.day);
    if (restarts) this.#restart(time, shownRun);
    if (restarts && !restartedElsewhere && this.get('startOn') < intent.day)
      this.set({ startOn: null }, time);
    for (const [itemId, change] of Object.entries(intent.items ?? {})) {
      if (!items.has(itemId) && !removed.has(itemId)) continue;
      this.#write(itemId, change, { time, shownRun, ended });
      if (!ended) this.#change(itemId, change, { time, shownRun, followUps });
      else if (change.ticks) ended.ticks.push({ itemId, day: change.day });
    }
    if (entry) this.entries.write(entry, { time, shownRun });
    if (deletedEntry) this.entries.delete(deletedEntry, time);
    this.#fit();

    this.#reopenUnless(settled.every(this.#isSettled));
    const allSettled = [...items].every(([itemId, { addedAt }]) => this.#isSettled(itemId) || addedAt > time);
    const finishIsUnseen = restartedElsewhere && this.get('state') === 'completed';
    if (state && !finishIsUnseen && (!finishes || (allSettled && !ended))) this.set({ state }, time);
    if (!entry && !deletedEntry) this.#logTicks(followUps);
  }

  /** A device unticks and re-dates only the ticks that it showed. `followUps` gains what that does to their entries. */
  #change(itemId, { ticks, entryId, unticks, redates, day, skipped }, { time, shownRun, followUps }) {
    const among = (ids) => this.#ticks.filter((tick) => tick.itemId === itemId && ids.includes(tick.id));
    if (ticks) this.#ticks.push({ id: ticks, entryId, itemId, day, time, shownRun });
    if (unticks) {
      this.set({ [`${itemId} unticked`]: true }, time);
      const taken = among(unticks);
      for (const tick of taken.filter(({ logged }) => logged))
        followUps.push({ tick, fields: { undone: true }, time: this.timeOf(`${itemId} unticked`) });
      this.#drop((tick) => taken.includes(tick));
    }
    if (redates && time >= this.timeOf(`${itemId} day`)) {
      this.set({ [`${itemId} day`]: day }, time);
      for (const tick of among(redates)) {
        if (tick.logged && tick.day !== day) followUps.push({ tick, fields: { day }, time });
        tick.day = day;
      }
    }
    if (ticks || skipped !== undefined) this.set({ [`${itemId} skipped`]: Boolean(skipped) }, time);
  }

  /** A note and a removed item's name outlast a restart. A photo and the others' sum stay with their run. */
  #write(itemId, change, { time, shownRun, ended }) {
    const { note, name, othersSum, photoId, removesPhoto } = change;
    const photo = `${itemId} photo`;
    if (name) this.set({ [`${itemId} name`]: name }, time);
    if (othersSum) ended?.sums.set(itemId, othersSum);
    if (othersSum !== undefined && !ended) this.set({ [`${itemId} sum`]: othersSum }, time);
    if (note !== undefined) {
      this.#notes.set(itemId, rewritten(this.#notes.get(itemId), change));
      this.set({ [`${itemId} noted`]: true }, time);
    }
    if (note) ended?.notes.set(itemId, rewritten(ended.notes.get(itemId), change));
    if (photoId && ended) ended.photos.set(itemId, photoId);
    if (photoId && !ended) this.set({ [photo]: photoId }, time);
    if (!removesPhoto) return;
    const holder = this.#ended.slice(shownRun).find(({ photos }) => photos.get(itemId) === removesPhoto);
    if (holder) holder.photos.delete(itemId);
    else if (this.get(photo) === removesPhoto) this.force(photo, null);
  }

  #restart(time, number) {
    const isFirst = number === this.#ended.length;
    if (isFirst) {
      const end = Math.max(time, this.get('state') === 'completed' ? this.timeOf('state') : 0);
      const missed = new Set(this.#plan.restart(end));
      this.#ended.push({ end, missed, ticks: [], notes: new Map(), photos: new Map(), sums: new Map() });
      this.#pastTerms.clear();
      this.#reopenUnless(false);
    }
    const run = this.#ended[number];
    run.end = Math.max(run.end, time);
    const leaving = this.#ticks.filter((tick) => tick.shownRun <= number && tick.time <= run.end);
    run.ticks.push(...leaving.filter(({ logged }) => !logged));
    this.#drop((tick) => leaving.includes(tick));

    for (const itemId of [...this.#challenge.items.keys(), ...this.#challenge.removed]) {
      const tickLeft = leaving.some((tick) => tick.itemId === itemId && !tick.past);
      if (!isFirst && !(tickLeft && this.#ticksOn(itemId).length === 0)) continue;
      const ends = (name) => this.timeOf(`${itemId} ${name}`) <= run.end;
      if (ends('skipped')) this.force(`${itemId} skipped`, false);
      if (ends('noted') && this.#notes.get(itemId)) run.notes.set(itemId, this.#notes.get(itemId));
      if (ends('photo') && this.get(`${itemId} photo`)) run.photos.set(itemId, this.get(`${itemId} photo`));
      if (ends('photo')) this.force(`${itemId} photo`, null);
      if (ends('sum') && this.#othersSumOf(itemId)) run.sums.set(itemId, this.#othersSumOf(itemId));
      if (ends('sum')) this.force(`${itemId} sum`, null);
    }
  }

  #shareOf(itemId) {
    if (this.#ticksOn(itemId).length > 0) return 1;
    return isTickedByHand(this.#challenge.items.get(itemId).terms)
      ? 0
      : wayOf(...this.#countingOf(itemId)).share;
  }

  describe() {
    const itemIds = [...this.#challenge.items.keys()];
    const everyId = [...itemIds, ...this.#challenge.removed];
    const daysIn = (ticks) => byId(everyId, (id) => earliest(ticks.filter(({ itemId }) => itemId === id)));
    const share = itemIds.reduce((sum, id) => sum + this.#shareOf(id), 0) / itemIds.length;
    const describeEntry = ({ id, day, amount, note, photoId, undone, ...entry }) => [
      id,
      { day, amount, note, photoId, undone, isEarlier: Boolean(this.#endedAt(entry)) },
    ];
    return {
      state: this.get('state', 'active'),
      progress: Math.floor(100 * share + 1e-9),
      entries: Object.fromEntries(this.entries.all().map(describeEntry)),
      days: daysIn(this.#ticks.filter(({ past }) => !past)),
      formerDays: daysIn(this.#ticks.filter(({ past, logged }) => past && !logged)),
      notes: byId(everyId, (id) => this.#notes.get(id)),
      photos: byId(everyId, (id) => this.get(`${id} photo`)),
      skips: byId(itemIds, (id) => this.get(`${id} skipped`)),
      names: byId(everyId, (id) => this.get(`${id} name`)),
      sums: byId(itemIds, this.#othersSumOf),
      earlier: this.#ended.map(({ ticks, notes, photos, sums, missed }) => ({
        days: daysIn(ticks),
        notes: Object.fromEntries(notes),
        photos: Object.fromEntries(photos),
        sums: Object.fromEntries(sums),
        missed: [...missed].sort(),
      })),
      reward: this.get('reward', ''),
      showsDays: this.get('showsDays', false),
      ...pick(this, ['startOn', 'finishBy']),
      ...this.#plan.describe(),
    };
  }
}
