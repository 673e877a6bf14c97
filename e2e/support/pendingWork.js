/** Runs in the page, and gives it `window.pendingWork`: what the app has begun and not finished. */
export function countPendingWork() {
  // A draft waits far less than this. Longer timers are those of toasts, retries and time limits.
  const SOON_MS = 500;
  const work = (window.pendingWork = { timers: new Set(), statements: 0, answeredAt: 0 });

  // SQLite answers each message once, however slow the disk.
  window.Worker = class extends Worker {
    constructor(...details) {
      super(...details);
      this.addEventListener('message', () => {
        work.statements -= 1;
        work.answeredAt = performance.now();
      });
    }

    postMessage(...message) {
      work.statements += 1;
      super.postMessage(...message);
    }
  };

  // Not sooner, since Playwright's clock puts in timers of its own as the page starts.
  document.addEventListener('DOMContentLoaded', () => {
    const { setTimeout, clearTimeout } = window;
    window.setTimeout = (run, ms = 0, ...values) => {
      const timer = setTimeout(() => {
        work.timers.delete(timer);
        run(...values);
      }, ms);
      if (ms <= SOON_MS) work.timers.add(timer);
      return timer;
    };
    window.clearTimeout = (timer) => {
      work.timers.delete(timer);
      clearTimeout(timer);
    };
  });
}

export const watchPendingWork = (page) => page.context().addInitScript(countPendingWork);

/** Waits until no write is waiting for its timer, and the device's database has answered every statement. */
export const whenStored = (page) =>
  page.waitForFunction(() => window.pendingWork.timers.size === 0 && window.pendingWork.statements === 0);
