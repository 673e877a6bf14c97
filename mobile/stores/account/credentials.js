import { device, send } from '#/stores/device';
import { writeDirectly } from '#/stores/directWrites';
import { ApiError } from '#/utils/api';
import { newId } from '#/utils/ids';

const unsure = ({ kind, code }, thing) =>
  new ApiError(kind, {
    code,
    message: `Could not tell whether your ${thing} was changed. Check your connection, then retry to find out.`,
  });

/**
 * Gives one form's way to make a change. The same values keep their `writeId`, so sending them again, at once
 * or by Retry, finds out whether a change with no answer worked.
 */
function changer(kind, thing) {
  let last = null;
  return async (values) => {
    const typed = JSON.stringify(values);
    if (last?.typed !== typed) last = { typed, writeId: newId() };
    const data = { ...values, writeId: last.writeId };
    const write = () => writeDirectly(kind, { method: 'post', url: `/auth/${kind}`, data });
    try {
      await write().catch((error) => (error.unanswered ? write() : Promise.reject(error)));
    } catch (error) {
      throw error.unanswered ? unsure(error, thing) : error;
    }
  };
}

export const passwordChanger = () => changer('password', 'password');

export const emailChanger = () => changer('email', 'e-mail address');

const postAsThisDevice = async (url, values) =>
  send({ method: 'post', url, data: { ...values, deviceKey: await device.deviceKey() } });

export const askForResetCode = ({ email }) => postAsThisDevice('/auth/reset-code', { email });

/** Sets the new password, and signs in with it. */
export async function resetPassword(values) {
  const signIn = () => device.signIn({ email: values.email, password: values.newPassword });
  try {
    await postAsThisDevice('/auth/reset', values);
  } catch (error) {
    if (!error.unanswered && error.field !== 'code') throw error;
    // The code may have been used by a try whose answer was lost, and then the new password works.
    return signIn().catch((failure) => {
      if (failure.unanswered) throw unsure(failure, 'password');
      throw failure.name === 'ApiError' ? error : failure;
    });
  }
  await signIn();
}
