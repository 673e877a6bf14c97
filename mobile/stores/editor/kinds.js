import { AMOUNT, DAILY } from '@tracker/rules/challenge/kinds';
import { EVERY_DAY } from '@tracker/rules/days';
import { isItem } from '@tracker/rules/editor/draft';
import { inputId } from '@tracker/rules/editor/draftBody';

export const SECTION = 'section';

export const SHARED_DAYS = inputId(null, 'days');

/** Known by its identity, so that a rhythm which the member chose is never taken away. */
const IMPLIED_RHYTHM = { weekdays: EVERY_DAY };

export const kindOfRow = (row) => (row.heading ? SECTION : (row.kind ?? null));

const isDaily = (row) => kindOfRow(row) === DAILY.name;

/** The kind that all the items share, or undefined if they differ. */
export function startOf({ rows }) {
  const { kind = null } = rows.find(isItem) ?? rows.find(({ heading }) => !heading);
  return rows.every((row) => (row.kind ?? null) === kind || !isItem(row)) ? kind : undefined;
}

export const showsSharedDays = ({ days, rows }) => days !== null && rows.some(isDaily);

/** What rows are, and their numbers, for `openEditor`. */
export function createKinds({ store, change, newRow }) {
  const draft = () => store.getState().draft;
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
    /** The focus goes to what the row needs next. */
    setKind(key, kind) {
      const { rows, days: shared } = draft();
      const row = rows.find((each) => each.key === key);
      const days =
        kind === DAILY.name && shared === null ? row.days || rows.findLast(isDaily)?.days : row.days;
      const heading = kind === SECTION;
      const needs =
        kind === AMOUNT.name ? 'target' : kind === DAILY.name && shared === null ? 'days' : 'text';
      changeKinds(
        { rows: withRow(key, { heading, kind: heading ? null : kind, days }) },
        { selectedKey: key, keyToFocus: inputId(key, needs) },
      );
    },

    /** Makes every item of one kind. Below a total, the next row is a plain one. */
    startWith(kind) {
      const { rows, days } = draft();
      const first = rows.find(isItem) ?? rows.find(({ heading }) => !heading);
      const kindFor = (row) => (kind !== AMOUNT.name || row === first || isItem(row) ? kind : null);
      const focus = { [DAILY.name]: SHARED_DAYS, [AMOUNT.name]: inputId(first.key, 'target') }[kind] ?? null;
      changeKinds(
        {
          rows: rows.map((row) => (row.heading ? row : { ...row, kind: kindFor(row) })),
          days: kind === DAILY.name ? (days ?? '') : days || null,
        },
        { selectedKey: null, keyToFocus: focus },
      );
    },

    typeOption: (key, name, text) => change({ rows: withRow(key, { [name]: text }) }, { sameRows: true }),

    addSection() {
      const { rows } = draft();
      const heading = newRow('', { heading: true });
      change(
        { rows: [...rows.slice(0, -1), heading, rows.at(-1)] },
        { selectedKey: heading.key, keyToFocus: heading.key },
      );
    },
  };
}
