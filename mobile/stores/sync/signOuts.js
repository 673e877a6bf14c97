import { ApiError } from '../../utils/api.js';
import { oneAtATime } from '../../utils/oneAtATime.js';

/** The token of a sign-out waits in the keychain, used for nothing else, until the server has ended its session. */
export function createSignOuts({ send, tokenStore }) {
  const inTurn = oneAtATime();
  let tokens;

  const read = async () => (tokens ??= await tokenStore.readSignedOut());

  const change = (edit) =>
    inTurn(async () => {
      tokens = edit(await read());
      await tokenStore.writeSignedOut(tokens);
    });

  const end = (token) =>
    send({ method: 'post', url: '/auth/signout' }, token).then(
      () => true,
      (error) => {
        if (!(error instanceof ApiError)) throw error;
        return error.kind === 'unauthorised';
      },
    );

  return {
    add: (token) => change((all) => [...all, token]),

    async sendAll() {
      for (const token of await inTurn(read)) {
        if (await end(token)) await change((all) => all.filter((each) => each !== token));
      }
    },
  };
}
