import { recordError } from '../crashReports';
import { claimForThisTab } from './otherTabs';

const KEY = 'challenge-tracker.preview';

/** A fifth of what browsers allow a site. A larger one would be no quicker than the database. */
const MOST_CHARACTERS = 1_000_000;

export const previewStore = {
  /** Only the tab that holds the database can keep a tap, so no other may show anything to tap. */
  async read() {
    await claimForThisTab();
    try {
      return JSON.parse(localStorage.getItem(KEY));
    } catch (error) {
      recordError(error);
      return null;
    }
  },

  /** Null removes it. */
  write(preview) {
    localStorage.removeItem(KEY);
    const json = preview && JSON.stringify(preview);
    if (json?.length <= MOST_CHARACTERS) localStorage.setItem(KEY, json);
  },
};
