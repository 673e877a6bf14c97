import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

const PERSONAL = 'my secret plan\n    at the seaside';

let mockSdk;
jest.mock('@react-native-firebase/crashlytics', () => mockSdk);

/** What reached Crashlytics, by `recordError` or by the handler that its SDK installs. */
let reports;
let globalHandler;

beforeEach(() => {
  reports = [];
  const take = ({ message, stack }, how) => reports.push({ message, stack, how });
  mockSdk = {
    getCrashlytics: jest.fn(() => {
      globalHandler = (error, fatal) => take(error, fatal ? 'fatal' : 'unhandled');
      return {};
    }),
    recordError: (crashlytics, error, group) => take(error, group),
  };
  jest.spyOn(console, 'error').mockImplementation(() => {});
});

afterEach(() => {
  globalThis.__DEV__ = true;
  delete globalThis.HermesInternal;
  jest.restoreAllMocks();
});

function phoneWithReports(crashReportPlatforms = ['android', 'ios']) {
  return Object.assign(newPhone(backend), { extra: { crashReportPlatforms } });
}

/** Starts crash reports as a release build does, and gives the module and Hermes's rejection hook. */
async function inRelease(phone) {
  await phone.load();
  const crashReports = require('#/utils/platform/crashReports');
  const hermes = {};
  jest.spyOn(globalThis.ErrorUtils, 'getGlobalHandler').mockImplementation(() => globalHandler);
  jest.spyOn(globalThis.ErrorUtils, 'setGlobalHandler').mockImplementation((next) => (globalHandler = next));
  globalThis.HermesInternal = { enablePromiseRejectionTracker: (hooks) => Object.assign(hermes, hooks) };
  globalThis.__DEV__ = false;
  crashReports.startCrashReports();
  globalThis.__DEV__ = true;
  return { ...crashReports, hermes };
}

test('caught errors, unhandled errors and rejected promises are recorded without their text', async () => {
  const { recordError, hermes } = await inRelease(phoneWithReports());

  recordError(Object.assign(new RangeError(PERSONAL), { code: 'ERR_DISK' }));
  globalHandler(new TypeError(PERSONAL), true);
  hermes.onUnhandled(1, new Error(PERSONAL));
  hermes.onUnhandled(2, PERSONAL);

  expect(reports.map(({ message, how }) => [message, how])).toEqual([
    ['RangeError ERR_DISK', undefined],
    ['TypeError', 'fatal'],
    ['Error', undefined],
    ['Thrown value', undefined],
  ]);
  expect(reports[1].stack).toContain('crashReports.test.js');
  expect(JSON.stringify(reports)).not.toMatch(/secret|seaside/);
});

test('a failed write is recorded by its kind and code alone', async () => {
  const phone = phoneWithReports();
  const { actions, screen } = await phone.signIn(await backend.member());

  await backend.failWith(500);
  const items = [{ id: crypto.randomUUID(), text: 'A secret step' }];
  actions.createChallenge({ id: crypto.randomUUID(), title: 'A secret', categoryId: 'reading', items });
  await screen.findByRole('button', { name: 'Retry' });

  expect(reports).toMatchObject([
    { message: expect.stringMatching(/^A createChallenge write failed: \w+$/), how: 'FailedWrite' },
  ]);
  expect(JSON.stringify(reports)).not.toContain('secret');
});

test('a build with only the other platform’s config file never loads Crashlytics', async () => {
  const other = require('react-native').Platform.OS === 'ios' ? 'android' : 'ios';
  const { recordError, recordFailedWrite } = await inRelease(phoneWithReports([other]));

  recordError(new Error('unseen'));
  recordFailedWrite({ kind: 'save', code: 'offline' });

  expect(mockSdk.getCrashlytics).not.toHaveBeenCalled();
  expect(reports).toEqual([]);
});

test('a Crashlytics that cannot start is tried once, and says so in the phone’s log', async () => {
  mockSdk.getCrashlytics.mockImplementation(() => {
    throw new Error('No Firebase App has been created');
  });
  const { recordError } = await inRelease(phoneWithReports());

  expect(() => recordError(new Error('unseen'))).not.toThrow();
  expect(mockSdk.getCrashlytics).toHaveBeenCalledTimes(1);
  expect(console.error).toHaveBeenCalledWith(
    'Crash reports could not start: No Firebase App has been created',
  );
  expect(reports).toEqual([]);
});
