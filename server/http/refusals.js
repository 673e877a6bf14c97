/**
 * The options of a route without a session, by which a request that is too large or malformed counts towards
 * the rate `name` of its address too. A refusal that is `counted` already says so.
 */
export const countingRefusals = (rates, name) => ({
  onRequest: ({ ip }) => rates.check([name, ip]),
  async errorHandler(error, { ip }) {
    if ([400, 413].includes(error.statusCode) && !error.counted) await rates.count([name, ip]);
    throw error;
  },
});
