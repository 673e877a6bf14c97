import * as v from 'valibot';
import { flag, object } from './fields.js';
import { datesInOrder, suggestionEntries } from './plan.js';

/** The Editor's "Suggested plan" form. */
export const authorsPlanSchema = v.pipe(object({ ...suggestionEntries, dated: flag('dated') }), datesInOrder);
