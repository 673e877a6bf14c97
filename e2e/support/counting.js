import { signIn } from './browser.js';

export const june = (date) => `2026-06-${String(date).padStart(2, '0')}`;

/** The morning of Wednesday 10 June 2026, running on. `now` is for the server, and `device` signs a member in. */
export function tenthOfJune() {
  const ahead = Date.parse('2026-06-10T08:00+01:00') - Date.now();
  const now = () => Date.now() + ahead;
  async function device(product, member, options) {
    const page = await product.device(options);
    await page.clock.install({ time: now() });
    await page.goto('/');
    await signIn(page, member);
    return page;
  }
  return { now, device };
}

export const entriesButton = (page, item) => page.getByRole('button', { name: `Entries of ${item},` });
