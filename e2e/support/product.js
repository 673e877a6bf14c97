import assert from 'node:assert/strict';
import { after, afterEach, before } from 'node:test';
import { startStandIn } from '../../server/testing/standIn.js';
import { launchBrowser, openDevice, signIn } from './browser.js';
import { createMember } from './members.js';
import { watchPendingWork } from './pendingWork.js';

/** A test's page is closed before V8's optimising compilers have paid for themselves. */
const NO_OPTIMISING =
  '--js-flags=--max-optimized-bytecode-size=0 --no-maglev --no-wasm-tier-up --no-wasm-dynamic-tiering';

/** A backend and a browser for one test file. Each test ends with its devices closed and their consoles clean. */
export function productForTests(serverOptions) {
  let browser;
  const pages = [];

  const product = {
    server: null,

    member: (role, interestIds) => createMember(product.server.url, role, interestIds),

    /** A new device that has not loaded the app yet. */
    async device(options) {
      const page = await openDevice(browser, product.server.url, options);
      pages.push(page);
      await watchPendingWork(page);
      return page;
    },

    async signedIn(member, options) {
      const page = await product.device(options);
      await page.goto('/');
      await signIn(page, member);
      return page;
    },
  };

  before(async () => {
    [product.server, browser] = await Promise.all([
      startStandIn(serverOptions),
      launchBrowser([NO_OPTIMISING]),
    ]);
  });

  afterEach(async () => {
    product.server.failWith(null);
    const finished = pages.splice(0);
    await Promise.all(finished.map((page) => page.context().close()));
    assert.deepEqual(
      finished.flatMap((page) => page.complaints),
      [],
    );
  });

  after(() => Promise.all([browser.close(), product.server.close()]));

  return product;
}
