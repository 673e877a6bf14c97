import { takeInviteFromAddress } from '#/utils/platform/inviteLinks';
import { STACK_ROUTES, TAB_ROUTES } from './routes';

takeInviteFromAddress();

const paths = (routes) => Object.fromEntries(Object.entries(routes).map(([name, { path }]) => [name, path]));

/** Gives each screen an address, so that reloading and the browser's Back button work. */
export const linking = {
  prefixes: [],
  config: {
    initialRouteName: 'Tabs',
    screens: {
      Tabs: { screens: paths(TAB_ROUTES) },
      Welcome: 'welcome',
      FirstInterests: 'welcome/interests',
      ...paths(STACK_ROUTES),
    },
  },
};
