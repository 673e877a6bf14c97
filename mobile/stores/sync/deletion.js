import { ApiError } from '../../utils/api.js';

/**
 * True only if the server names this account as deleted, and undefined if it gave no answer. A 401 or a missing
 * account proves nothing: a restored or empty server gives those too, and this device may hold the last copy.
 */
export async function wasDeleted(send, accountId) {
  try {
    return (await send({ url: `/deleted-accounts/${accountId}` }))?.userId === accountId;
  } catch (error) {
    if (!(error instanceof ApiError)) throw error;
    return error.kind === 'refused' ? false : undefined;
  }
}

/** Resolves once the account is deleted, even if the answer is lost. Otherwise throws what is known. */
export async function requestDeletion(send, accountId, token) {
  try {
    await send({ method: 'post', url: '/deletion-requests' }, token);
  } catch (error) {
    const deleted = await wasDeleted(send, accountId);
    if (deleted) return;
    if (!error.unanswered) throw error;
    const message =
      deleted === false
        ? 'Your account is not deleted yet. Try again.'
        : 'Could not tell whether your account was deleted. Check your connection.';
    throw new ApiError(error.kind, { code: error.code, message });
  }
}
