import { EventEmitter } from 'node:events';
import initSqlJs from 'sql.js/dist/sql-wasm-inline.js';
import { installNativeNotifications } from './nativeNotifications';
import { newNotificationCentre } from './notificationCentre';
import { asExpoDatabase } from './sqlite';

const phones = [];
let sqlJs;

afterEach(async () => {
  for (const phone of phones.splice(0)) await phone.kill();
});

/**
 * A phone whose disk and keychain outlast the app. `launch` starts the app afresh from its entry file
 * and gives the testing library; `load` starts it with no screen, as a background task does.
 */
export function newPhone(backend) {
  const events = new EventEmitter();
  let disk;
  let running = null;
  let online = true;

  const phone = {
    backendUrl: backend.url,
    keychain: new Map(),
    /** As both systems give it, with 1 for Sunday. */
    calendar: { firstWeekday: 2, uses24hourClock: true },
    /** The system dialogs shown so far, each `{ title, message, buttons }`. */
    dialogs: [],

    async openDatabase() {
      sqlJs ??= await initSqlJs();
      disk ??= new sqlJs.Database();
      return asExpoDatabase(disk);
    },

    listen(name, listener) {
      events.on(name, listener);
      return { remove: () => events.off(name, listener) };
    },

    /** What runs behind the screens starts a frame after the first of them. */
    isAtWork: () => events.listenerCount('network') > 0,

    setOnline(isOnline) {
      online = isOnline;
      events.emit('network', { isConnected: isOnline });
    },

    /** "active" or "background". */
    setAppState(state) {
      running.AppState.currentState = state;
      events.emit('appState:change', state);
    },

    async load(appState = 'background') {
      await phone.kill();
      jest.resetModules();
      globalThis.phone = phone;
      const { Alert, AppRegistry, AppState } = require('react-native');
      AppState.currentState = appState;
      AppState.addEventListener = (name, listener) => phone.listen(`appState:${name}`, listener);
      Alert.alert = (title, message, buttons) => phone.dialogs.push({ title, message, buttons });
      const registered = jest.spyOn(AppRegistry, 'registerComponent').mockImplementation(() => {});
      routeRequests(() => online);
      const endNotifications = installNativeNotifications(phone.notifications, {
        isInFront: () => AppState.currentState === 'active',
        hasScreens: () => Boolean(running.cleanup),
      });
      events.once('killed', endNotifications);
      require('#/index');
      running = { AppState, getApp: registered.mock.lastCall[1], ...require('#/stores/device') };
      return running;
    },

    async launch() {
      const app = await phone.load('active');
      const library = require('@testing-library/react-native/pure');
      expect.extend(require('@testing-library/react-native/build/matchers'));
      library.configure({ asyncUtilTimeout: 30_000 });
      // The app is driven by real requests and timers, as on a phone, not by `act`.
      library.render(require('react').createElement(app.getApp()));
      globalThis.IS_REACT_ACT_ENVIRONMENT = false;
      running.cleanup = library.cleanup;
      return { ...app, ...library, screen: library.screen };
    },

    async signIn({ email, password }) {
      const app = await phone.launch();
      const { screen, fireEvent } = app;
      fireEvent.changeText(await screen.findByLabelText('E-mail'), email);
      fireEvent.changeText(screen.getByLabelText('Password'), password);
      fireEvent.press(screen.getByRole('button', { name: 'Sign in' }));
      await screen.findByRole('tab', { name: 'Home' });
      await app.waitFor(() => expect(phone.isAtWork()).toBe(true));
      await app.device.syncNow();
      return app;
    },

    /** Presses a button of the newest system dialog. */
    answer: (label) =>
      phone.dialogs
        .at(-1)
        .buttons.find((button) => button.text === label)
        .onPress(),

    async kill() {
      if (!running) return;
      running.cleanup?.();
      running.device.stop();
      require('#/stores/toasts').hideAllToasts();
      events.emit('killed');
      events.removeAllListeners();
      running = null;
      // Statements already begun end before the next launch opens the same file.
      await new Promise((resolve) => setTimeout(resolve, 0));
    },
  };

  phone.notifications = newNotificationCentre(phone);
  phones.push(phone);
  return phone;
}

function routeRequests(isOnline) {
  const axios = require('axios');
  const http = axios.getAdapter('http');
  axios.defaults.proxy = false;
  axios.defaults.adapter = async (config) => {
    if (!isOnline()) throw new axios.AxiosError('Network Error', 'ERR_NETWORK', config);
    return http(config);
  };
}
