import { AMOUNT, DAILY, hasUnit, kindNamed } from '@tracker/rules/challenge/kinds';
import { EVERY_DAY } from '@tracker/rules/days';
import { isFilled, isItem } from '@tracker/rules/editor/draft';
import { inputId } from '@tracker/rules/editor/draftBody';
import { trimText } from '@tracker/rules/text';

export const SHARED_DAYS = inputId(null, 'days');

/** Known by its identity, so that a rhythm which the member chose is never taken away. */
const IMPLIED_RHYTHM = { weekdays: EVERY_DAY };

/** Which of the three starts a row belongs to: the name of the plainest kind among those, or null for a checklist. */
export function startOfRow(row) {
  const { isDaily, asksAmount } = kindNamed(row.kind);
  return isDaily ? DAILY.name : asksAmount ? AMOUNT.name : null;
}

const isDaily = (row) => startOfRow(row) === DAILY.name;

const firstOf = (rows) => rows.find(isItem) ?? rows.find(({ heading }) => !heading);

/** The start that all the items share, or undefined if they differ. */
export function startOf({ rows }) {
  const start = startOfRow(firstOf(rows));
  return rows.every((row) => startOfRow(row) === start || !isItem(row)) ? start : undefined;
}

export const showsSharedDays = ({ days, rows }) => days !== null && rows.some(isDaily);

export const amountsOf = ({ numbers }) => Object.keys(numbers).filter((name) => numbers[name].inUnit);

/** The input that a row of `kind` needs next. */
function inputToFill(key, kind, sharesDays) {
  const asksDays = kind.isDaily && !sharesDays;
  return inputId(key, amountsOf(kind)[0] ?? (asksDays ? 'days' : 'text'));
}

/** What rows are, and their numbers, for `openEditor`. */
export function createKinds({ store, change }) {
  const draft = () => store.getState().draft;
  const rowOf = (key) => draft().rows.find((row) => row.key === key);
  const withRow = (key, fields) => draft().rows.map((row) => (row.key === key ? { ...row, ...fields } : row));

  /** The first daily row suggests doing the challenge every day, and the last takes that with it. */
  function changeKinds(fields, state) {
    const { rhythm, rows } = draft();
    const [had, has] = [rows.some(isDaily), fields.rows.some(isDaily)];
    const gains = has && !had && !rhythm;
    const loses = !has && rhythm === IMPLIED_RHYTHM;
    change({ ...fields, ...((gains || loses) && { rhythm: gains ? IMPLIED_RHYTHM : null }) }, state);
  }

  return {
    /** An unnamed amount that becomes something else takes the title, or Save would drop it as blank. */
    setKind(key, name) {
      const { rows, title, days: shared } = draft();
      const [row, kind] = [rowOf(key), kindNamed(name)];
      const days = kind.isDaily && shared === null ? row.days || rows.findLast(isDaily)?.days : row.days;
      const text = isFilled(row) && !trimText(row.text) && !hasUnit(kind) ? title : row.text;
      changeKinds(
        { rows: withRow(key, { heading: false, kind: name, days, text }) },
        { selectedKey: key, keyToFocus: inputToFill(key, kind, shared !== null) },
      );
    },

    makeHeading: (key) => changeKinds({ rows: withRow(key, { heading: true, kind: null }) }),

    /** Gives every item one start. Below a total, the next row is a plain one. */
    startWith(start) {
      const { rows, days } = draft();
      const first = firstOf(rows);
      function changed(row) {
        const kind = start !== AMOUNT.name || row === first || isItem(row) ? start : null;
        return row.heading || startOfRow(row) === kind ? row : { ...row, kind };
      }
      const focus = {
        [DAILY.name]: SHARED_DAYS,
        [AMOUNT.name]: inputToFill(first.key, kindNamed(changed(first).kind)),
      };
      changeKinds(
        { rows: rows.map(changed), days: start === DAILY.name ? (days ?? '') : days || null },
        { selectedKey: null, keyToFocus: focus[start] ?? null },
      );
    },

    typeOption: (key, name, text) => change({ rows: withRow(key, { [name]: text }) }, { sameRows: true }),

    giveOwnDays: (key) =>
      change({ rows: withRow(key, { days: '' }) }, { selectedKey: key, keyToFocus: inputId(key, 'days') }),
  };
}
