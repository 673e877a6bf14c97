import assert from 'node:assert/strict';
import { test } from 'node:test';
import { newDraft } from './draft.js';
import { addToDraft, bringIntoDraft, undoInDraft } from './draftAdditions.js';

let rowsMade = 0;
const newRow = (text) => ({ key: `row ${rowsMade++}`, text });
const textsOf = (rows) => rows.map(({ text }) => text);

const typed = { ...newDraft({ categoryId: 'reading' }), rows: ['First', 'Last', ''].map(newRow) };
const TREES = { title: 'Trees', items: ['Oak', 'Ash'], leftOut: [{ text: 'Enjoy', before: 2 }] };

function paste(draft, list, place = {}) {
  const { fields, addition } = addToDraft(draft, list, place, newRow);
  return { draft: { ...draft, ...fields }, addition };
}

test('undoing a paste gives back the draft, with the row that it replaced', () => {
  const { draft, addition } = paste(typed, TREES, { key: typed.rows[0].key, replacesRow: true });
  assert.deepEqual([draft.title, textsOf(draft.rows)], ['Trees', ['Oak', 'Ash', 'Last', '']]);
  assert.deepEqual({ ...draft, ...undoInDraft(draft, addition) }, typed);
});

test('undoing a paste keeps a title and rows that were reworded since, but not emptied ones', () => {
  const { draft, addition } = paste(typed, TREES, { key: typed.rows[0].key });
  const retyped = { Oak: '', Ash: 'Ash, by the gate' };
  const rows = draft.rows.map((row) => ({ ...row, text: retyped[row.text] ?? row.text }));
  const edited = { ...draft, title: 'My trees', rows };
  const undone = { ...edited, ...undoInDraft(edited, addition) };
  assert.deepEqual(
    [undone.title, textsOf(undone.rows)],
    ['My trees', ['First', 'Ash, by the gate', 'Last', '']],
  );
});

test('a second paste, and undoing it, leave the first one’s left-out lines', () => {
  const first = paste(typed, TREES);
  const { draft, addition } = paste(first.draft, { title: 'Herbs', items: ['Mint'] });
  assert.deepEqual(textsOf(draft.leftOut), ['Herbs', 'Enjoy']);
  assert.deepEqual(undoInDraft(draft, addition).leftOut, first.draft.leftOut);
});

test('a closing line comes in after its paste, or at the end once that is forgotten', () => {
  const { draft, addition } = paste(typed, TREES, { key: typed.rows[0].key });
  const rowsWith = (known) => textsOf(bringIntoDraft(draft, draft.leftOut, known).rows);
  assert.deepEqual(rowsWith(addition), ['First', 'Oak', 'Ash', 'Enjoy', 'Last', '']);
  assert.deepEqual(rowsWith(null), ['First', 'Oak', 'Ash', 'Last', 'Enjoy', '']);
});
