import { create } from 'zustand';
import { device } from '#/stores/device';
import { flushQueue } from '#/stores/directWrites';
import { recordError } from '#/utils/platform/crashReports';
import { keptInvite, onInviteLink } from '#/utils/platform/inviteLinks';

/** The invite that the app was opened with, until a signed-in member has been shown it. */
export const usePendingInvite = create(() => ({ code: null }));

const hold = (code) => code && usePendingInvite.setState({ code });

/** Gives a function that stops it. */
export function watchInviteLinks() {
  keptInvite.read().then(hold, recordError);
  return onInviteLink(async (code) => {
    await keptInvite.write(code).catch(recordError);
    hold(code);
  });
}

export function releaseInvite() {
  usePendingInvite.setState({ code: null });
  keptInvite.clear().catch(recordError);
}

/** A link that invites someone to be a friend and, given one, to a challenge. */
export async function createInviteLink(challengeId) {
  if (challengeId) await flushQueue();
  const { url } = await device.call({ method: 'post', url: '/invites', data: { challengeId } });
  return url;
}
