import { device, getRecords } from '#/stores/device';
import { describeWrite } from '#/stores/sync/describeWrite';

const withoutStamps = ({ stamps, ...record }) => record;

const keptUnder = (prefix) =>
  Object.entries(device.stores.kept.getState()).flatMap(([key, value]) =>
    key.startsWith(prefix) ? [value] : [],
  );

/** What the member typed that no server has. */
const unsentText = () => ({
  drafts: keptUnder('draft/'),
  unsavedText: keptUnder('unsavedText/').flatMap(Object.values),
  setAside: device.stores.sync.getState().refused.map(describeWrite),
});

/** All that this device holds of its account, waiting changes included, in the shape of `GET /export`. */
export async function deviceData() {
  await device.whenLoaded();
  const { profile, challenges, participations, entries, saves, reminders } = getRecords();
  const recordsOf = (table) => Object.values(table).map(withoutStamps);
  const textOf = (challenge) => (challenge ? { title: challenge.title, items: challenge.items } : null);
  return {
    exportedAt: new Date().toISOString(),
    user: withoutStamps(profile.me),
    challenges: recordsOf(challenges).filter(({ ownerId }) => ownerId === profile.me.id),
    participations: recordsOf(participations).map((each) => ({
      ...each,
      challenge: textOf(challenges[each.challengeId]),
    })),
    entries: Object.values(entries).flatMap(recordsOf),
    saves: recordsOf(saves).filter(({ saved }) => saved),
    reminders: recordsOf(reminders),
    ...unsentText(),
  };
}
