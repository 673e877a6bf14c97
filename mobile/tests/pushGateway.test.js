import { pushGateway } from '#/utils/platform/notifications/pushGateway';

test('the local push gateway has no token and receives nothing', async () => {
  const handler = jest.fn();
  const stop = pushGateway.onReceive(handler);
  expect(await pushGateway.register()).toBeNull();
  stop();
  expect(handler).not.toHaveBeenCalled();
});
