import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const GATEWAY = '#/utils/platform/notifications/pushGateway';

const backend = backendForTests();

afterEach(() => {
  jest.dontMock(GATEWAY);
  jest.restoreAllMocks();
});

/** A member on Home, in an app with a vendor's adapter. It never polls, so only a push can bring news. */
async function withVendor(register) {
  const handlers = new Set();
  const pushGateway = {
    register: jest.fn(register),
    onReceive(handler) {
      handlers.add(handler);
      return () => handlers.delete(handler);
    },
  };
  jest.doMock(GATEWAY, () => ({ pushGateway }));
  const member = await backend.member();
  const phone = newPhone(backend);
  const { screen, device } = await phone.signIn(member);
  jest.spyOn(device, 'poll').mockImplementation(() => {});

  async function pushNewChallenge(title) {
    await member.start(await member.makeChallenge({ title, items: 2 }));
    expect(screen.queryByText(title)).not.toBeOnTheScreen();
    handlers.forEach((handler) => handler({}));
  }
  return { phone, screen, pushGateway, handlers, pushNewChallenge };
}

test('the shipped gateway has no token, and its listener can be stopped', async () => {
  const { pushGateway } = jest.requireActual(GATEWAY);
  expect(await pushGateway.register()).toBeNull();
  expect(pushGateway.onReceive(jest.fn())).toEqual(expect.any(Function));
});

test('the app registers once, syncs when a push comes, and stops listening when it ends', async () => {
  const { phone, screen, pushGateway, handlers, pushNewChallenge } = await withVendor(async () => 'token');
  expect(pushGateway.register).toHaveBeenCalledTimes(1);
  expect(handlers.size).toBe(1);

  await pushNewChallenge('Made elsewhere');
  expect(await screen.findByText('Made elsewhere')).toBeOnTheScreen();

  await phone.kill();
  expect(handlers.size).toBe(0);
});

test('a failure to register is reported, and the app works on', async () => {
  const reported = jest.spyOn(console, 'error').mockImplementation(() => {});
  const failure = new Error('The vendor is down.');
  const { screen, pushNewChallenge } = await withVendor(() => Promise.reject(failure));
  expect(reported.mock.calls.flat()).toContain(failure);

  await pushNewChallenge('Made elsewhere');
  expect(await screen.findByText('Made elsewhere')).toBeOnTheScreen();
});
