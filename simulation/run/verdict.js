import assert from 'node:assert/strict';
import { runOfEntry } from '#rules/tracking/entries';
import { ticksWithKeptNotes } from '#rules/tracking/notes';
import { photoIdsWithin } from '#rules/tracking/photos';
import { rhythmsOf } from '#rules/tracking/planChanges';

const keyed = (list, key, describe) => Object.fromEntries(list.map((each) => [each[key], describe(each)]));

const fields =
  (...names) =>
  (record) =>
    Object.fromEntries(names.map((name) => [name, record[name]]));

const ofTicks = (ticks, valueOf) =>
  Object.fromEntries(
    Object.entries(ticks)
      .map(([id, tick]) => [id, valueOf(tick, id)])
      .filter(([, value]) => value),
  );

const notesIn = (run) => ofTicks(ticksWithKeptNotes(run), ({ note }) => note);

const photosIn = ({ ticks }) => ofTicks(ticks, ({ photoId }) => photoId);

const sumsIn = ({ ticks }) => ofTicks(ticks, ({ othersSum }) => othersSum);

const describeEntry = (run) => (entry) => ({
  ...fields('day', 'amount', 'note', 'photoId')(entry),
  undone: Boolean(entry.undone),
  isEarlier: runOfEntry(run, entry) < run.runs.length,
});

const describeEarlier = (run) => ({
  days: ofTicks(run.ticks, ({ done, day, formerDay }) => [done && day, formerDay].filter(Boolean).sort()[0]),
  notes: notesIn(run),
  photos: photosIn(run),
  sums: sumsIn(run),
  missed: Object.keys(run.misses).sort(),
});

const describeRun = (run, entries) => ({
  entries: keyed(
    entries.filter(({ challengeId }) => challengeId === run.challengeId),
    'id',
    describeEntry(run),
  ),
  ...fields('state', 'progress', 'reward', 'startOn', 'finishBy', 'misses')(run),
  showsDays: Boolean(run.showsDays),
  rhythms: rhythmsOf(run).map(fields('rhythm', 'from')),
  // No member means the pause that an edit puts over days with nothing to do.
  pauses: Object.fromEntries(Object.entries(run.pauses).filter(([id]) => !id.startsWith('idle-'))),
  days: ofTicks(run.ticks, ({ done, day }) => done && day),
  formerDays: ofTicks(run.ticks, ({ formerDay }) => formerDay),
  notes: notesIn(run),
  photos: photosIn(run),
  skips: ofTicks(run.ticks, ({ skipped }) => skipped),
  names: ofTicks(run.ticks, ({ formerItem }) => formerItem),
  sums: sumsIn(run),
  earlier: run.runs.map(describeEarlier),
});

/** Records in the model's shape, with no stamps and no challenge that was only looked at. */
export function summarise({ me, challenges, participations, entries, saves, reminders }) {
  const saved = saves
    .map(({ challengeId }) => challengeId)
    .filter((id) => challenges.some((each) => each.id === id));
  const followedIds = new Set([...saved, ...participations.map(({ challengeId }) => challengeId)]);
  return {
    interestIds: me.interestIds,
    challenges: keyed(
      challenges.filter(({ id, ownerId }) => ownerId === me.id || followedIds.has(id)),
      'id',
      (each) => ({
        ...fields('title', 'description', 'visibility')(each),
        joint: Boolean(each.joint),
        items: keyed(each.items, 'id', ({ id, order, ...item }) => item),
      }),
    ),
    participations: keyed(participations, 'challengeId', (run) =>
      (run.unavailable ? fields('unavailable') : describeRun)(run, entries),
    ),
    saved: saved.sort(),
    reminders: keyed(
      reminders,
      'id',
      fields('weekdays', 'monthDays', 'time', 'enabled', 'text', 'againAfter', 'snoozedUntil', 'snoozedFor'),
    ),
  };
}

export const onPhone = ({ profile, challenges, participations, entries, saves, reminders }) => ({
  me: profile.me,
  challenges: Object.values(challenges),
  participations: Object.values(participations),
  entries: Object.values(entries).flatMap(Object.values),
  saves: Object.values(saves).filter(({ saved }) => saved),
  reminders: Object.values(reminders),
});

/** Through the routes that any client has, so that a fault in `/sync` cannot hide one behind it. */
export async function onServer({ api, list }) {
  const [participations, saves] = [await list('/participations'), await list('/saves')];
  const ids = new Set([
    ...(await list('/challenges', { mine: true })).map(({ id }) => id),
    ...[...saves, ...participations].flatMap(({ challengeId, unavailable }) =>
      unavailable ? [] : challengeId,
    ),
  ]);
  const challenges = await Promise.all([...ids].map((id) => api('GET', `/challenges/${id}`)));
  return {
    me: await api('GET', '/me'),
    challenges,
    participations,
    entries: (await api('GET', '/export')).entries,
    saves,
    reminders: await list('/reminders'),
  };
}

/** The network and a full disk may fail anything; nothing else may. */
export const isForeseen = (error) =>
  error.name === 'ApiError' || /disk is full|No space left/.test(error.message);

const column = (phone, sql) => phone.disk.exec(sql)[0]?.values.flat() ?? [];

/** Those signed out included. */
export const accountsWithQueue = (phone) =>
  column(phone, `SELECT DISTINCT account FROM queue WHERE json ->> 'refusal' IS NULL`);

export function assertShowsOneAccount(phone) {
  const { profile, participations, saves, reminders } = phone.records();
  const owners = [participations, saves, reminders].flatMap(Object.values).map(({ userId }) => userId);
  const strangers = [...owners, ...(profile.me ? [profile.me.id] : [])].filter(
    (id) => id !== phone.session().accountId,
  );
  assert.ok(phone.session().status === 'opening' || strangers.length === 0, 'A phone shows another account.');
}

/** After the last purge, the server has exactly the photos that a record names. */
async function assertPhotosAreNamed(member, stored, photos) {
  const named = photoIdsWithin([stored.participations, stored.entries]);
  for (const { id, bytes } of photos.filter(({ userId }) => userId === member.id))
    assert.deepEqual(await member.photo(id), named.has(id) ? bytes : null, `Photo ${id} is wrong.`);
}

export async function assertAllAgree({ phones, members, model, intents, photos }) {
  const lost = intents.filter(({ stored, arrived }) => stored && !arrived);
  assert.deepEqual(
    lost.map(({ writeId }) => writeId),
    [],
    'A stored write never arrived.',
  );

  for (const member of members) {
    const expected = model.summaryFor(member.id);
    const stored = await onServer(member);
    assert.deepEqual(summarise(stored), expected);
    await assertPhotosAreNamed(member, stored, photos);
    for (const { id, items } of stored.challenges) {
      const order = model.orderOf(id);
      assert.deepEqual(
        items.map((item) => item.id).filter((itemId) => order.includes(itemId)),
        order,
      );
    }

    for (const phone of phones.filter((each) => each.session().accountId === member.id)) {
      const records = phone.records();
      assert.equal(phone.queue().waiting, 0);
      assert.deepEqual(summarise(onPhone(records)), expected);
      for (const { id, items } of stored.challenges) assert.deepEqual(records.challenges[id].items, items);
      for (const run of stored.participations) assert.deepEqual(records.participations[run.challengeId], run);
    }
  }

  for (const phone of phones) {
    const faults = phone.heard.filter(({ name }) => name === 'fault').map(({ details }) => details[0]);
    assert.deepEqual(
      faults.filter((error) => !isForeseen(error)),
      [],
    );
    assert.deepEqual(accountsWithQueue(phone), []);
    const setAsideIds = column(phone, 'SELECT id FROM queue');
    const refused = intents.filter((each) => each.phone === phone && each.stored && !each.accepted);
    assert.ok(
      refused.every(({ writeId }) => setAsideIds.includes(writeId)),
      'A refused write was not set aside.',
    );
  }
}
