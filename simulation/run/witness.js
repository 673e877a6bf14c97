import assert from 'node:assert/strict';

/**
 * Stands at the server's door. It matches each write to the intent behind it and passes that to the model,
 * checking that it comes in its challenge's order, under the right account, and gets the answer that the model expects.
 */
export function createWitness({ backend, members, model, log, count }) {
  const intents = [];
  const userIdsByBearer = new Map();

  function intentBehind(phone, { method, url, data }) {
    const writeId = typeof data === 'string' && JSON.parse(data).writeId;
    if (method === 'DELETE') return intents.findLast((each) => each.phone === phone && each.deletes === url);
    return writeId && intents.find((each) => each.writeId === writeId);
  }

  const outstanding = (phone, userId) =>
    intents.filter((each) => each.phone === phone && each.userId === userId && each.stored && !each.arrived);

  /** By member and item, the day from which its latest terms hold. Which days are done has a model of its own. */
  async function appliesFrom({ challengeId }) {
    const days = {};
    for (const { id, list } of members) {
      const { totals = {} } =
        (await list('/participations')).find((each) => each.challengeId === challengeId) ?? {};
      const changed = Object.entries(totals).filter(([, { former }]) => former);
      days[id] = Object.fromEntries(
        changed.map(([itemId, { former }]) => [itemId, Object.keys(former).sort().at(-1)]),
      );
    }
    return days;
  }

  async function check(intent, request, { status, data }) {
    assert.equal(userIdsByBearer.get(request.bearer), intent.userId, 'A write came under another account.');
    if (intent.stored && !intent.arrived) {
      assert.equal(
        outstanding(intent.phone, intent.userId).find((each) => each.challengeId === intent.challengeId)
          .writeId,
        intent.writeId,
        'A write came out of order.',
      );
    }
    intent.arrived = true;
    if (intent.accepted) return;
    const observed = {
      accepted: status < 300,
      appliesFrom: intent.type === 'edit' && (await appliesFrom(intent)),
    };
    intent.accepted = model.receive(intent, backend.time.now, observed);
    log(`server: ${status} to ${intent.type} ${intent.writeId}`);
    count(intent.accepted ? `accepted ${intent.type}` : 'refused');
    assert.equal(
      status < 300,
      intent.accepted,
      `The model disagrees with ${status} to ${intent.type}: ${data}`,
    );
  }

  return {
    intents,
    outstanding,

    async arrive(phone, request) {
      const response = await backend.deliver(request);
      assert.ok(response.status < 500, `The server failed on ${request.url}: ${response.data}`);
      if (request.url === '/auth/signin') {
        const { token, user } = JSON.parse(response.data);
        userIdsByBearer.set(`Bearer ${token}`, user.id);
      }
      const intent = intentBehind(phone, request);
      if (intent && response.status !== 401) await check(intent, request, response);
      return response;
    },
  };
}
