import assert from 'node:assert/strict';
import { standingOn } from '#rules/plan/standing';
import { everyTickOf, photoIdsIn } from '#rules/tracking/photos';
import { startArchive } from '#rules/transfer/archive';
import { openImport } from '#rules/transfer/readImport';
import { asFile } from '#rules/transfer/zipReader';
import { journalOf } from '#rules/views/journal';
import { addDays } from '#rules/days';
import { importInto } from '../../mobile/stores/importing/core/importInto.js';
import { createPhone } from './phone.js';

const asText = (bytes) => bytes && Buffer.from(bytes).toString('base64');

/** A member's zip, as Export my data makes it, read as Import reads it. */
export async function exportOf(member) {
  const data = await member.api('GET', '/export');
  const pieces = [];
  const archive = startArchive(data, (piece) => pieces.push(piece));
  for (const id of photoIdsIn([...data.participations.flatMap(everyTickOf), ...data.entries])) {
    const bytes = await member.photo(id);
    if (bytes) archive.addPhoto(id, bytes);
  }
  archive.end();
  return (await openImport(asFile(Buffer.concat(pieces)))).found;
}

/** Each request takes a second, so that no write is stamped ahead of the server's clock. */
export async function slowPhoneOf({ time, deliver }, member) {
  function carry(request) {
    time.now += 1000;
    return deliver(request);
  }
  const phone = createPhone({ time, carry });
  await phone.launch();
  await phone.device.signIn(member.credentials);
  await phone.device.syncNow();
  return phone;
}

export async function memberWithPhone(backend) {
  const member = await backend.member();
  const phone = await slowPhoneOf(backend, member);
  return { member, phone, actions: phone.device.actions };
}

/** Resolves to the import's result once all of it is on the server. */
export async function importAndSend(phone, found, options) {
  const result = await importInto(phone.device, found, options);
  assert.ifError(result.failure);
  await phone.device.syncNow();
  await phone.device.photos.send();
  assert.deepEqual([phone.queue().waiting, phone.queue().refused, phone.heard], [0, [], []]);
  return result;
}

/**
 * What a member would see of each challenge that they track, by its start and with no ids: the journal with its
 * photos, the progress, and the standing of every run on the days around `today`.
 */
export async function trackingOf(member, today) {
  const { user, participations, entries } = await member.api('GET', '/export');
  const days = [-400, -3, -2, -1, 0, 1, 2, 5, 400].map((count) => addDays(today, count));
  const tracking = [];
  for (const participation of participations) {
    const { challenge, challengeId, startedAt, state, progress, completedAt, runs, unavailable } =
      participation;
    const own = entries.filter((entry) => entry.challengeId === challengeId);
    const journal = [];
    for (const line of journalOf(participation, challenge, own)) {
      const { run, formerItem, item = formerItem, day, note, done, skipped, missed, entry, photoId } = line;
      const photo = photoId ? asText(await member.photo(photoId)) : null;
      const [amount, undone] = [entry?.amount, Boolean(entry?.undone)];
      journal.push({ run, item: item?.text, day, note, done, skipped, missed, amount, undone, photo });
    }
    const standings = [...runs, participation]
      .filter(({ ticks }) => ticks)
      .map((run) => days.map((day) => standingOn(run, { day, weekStart: run.weekStart ?? user.weekStart })));
    const figures = runs.map(({ bestStreak, itemCount, completedAt: at }) => [bestStreak, itemCount, at]);
    const items = challenge?.items.map(({ id, ...item }) => item);
    const shown = {
      title: challenge?.title,
      items,
      state,
      progress,
      completedAt,
      journal,
      standings,
      figures,
    };
    tracking.push({ startedAt, unavailable, ...shown });
  }
  return tracking.sort((a, b) => a.startedAt.localeCompare(b.startedAt));
}
