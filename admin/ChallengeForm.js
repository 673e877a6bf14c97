import { BRITISH } from '@tracker/rules/amounts';
import { describeEdit, suggestionOf } from '@tracker/rules/challenge/challenge';
import { readOptions, typedOptions } from '@tracker/rules/challenge/itemOptions';
import { goesByTitle } from '@tracker/rules/challenge/items';
import { catalogueChallengeSchema } from '@tracker/rules/schemas/challenge';
import { messagesByField, validate } from '@tracker/rules/schemas/validate';
import { trimText } from '@tracker/rules/text';
import { useEffect, useState } from 'react';
import { v4 as newId } from 'uuid';
import { call } from './api.js';
import { ItemList } from './ItemList.js';
import { mayLoseTicks } from './lostTicks.js';
import { Field, Options, Problem } from './parts.js';
import { useTask } from './queries.js';
import { STATUSES } from './statuses.js';
import { SuggestedPlan } from './SuggestedPlan.js';
import { useErrors } from './useErrors.js';

const startingValues = (challenge, suggestion) =>
  challenge
    ? {
        ...challenge,
        keywords: challenge.keywords.join(', '),
        items: challenge.items.map((item) => ({ ...item, kind: undefined, ...typedOptions(item, BRITISH) })),
      }
    : {
        id: newId(),
        title: suggestion?.title ?? '',
        description: suggestion?.text ?? '',
        categoryId: '',
        keywords: '',
        status: 'draft',
        ...suggestionOf({}),
        items: [{ id: newId(), text: '' }],
      };

/** Edits `challenge`, or makes a new one, from `suggestion` if there is one. */
export function ChallengeForm({ challenge, suggestion, categories, onClose }) {
  const [initial] = useState(() => startingValues(challenge, suggestion));
  const [values, setValues] = useState(initial);
  const { value: toSave, faults } = readForm(values);
  const { errors, showAll } = useErrors(faults);
  // Set once a new challenge is stored, so that saving again after a later failure edits it.
  const [stored, setStored] = useState(challenge);
  const task = useTask();
  const changed = values !== initial;

  useEffect(() => {
    const ask = (event) => changed && event.preventDefault();
    window.addEventListener('beforeunload', ask);
    return () => window.removeEventListener('beforeunload', ask);
  }, [changed]);

  async function save(body) {
    if (stored && !(await mayLoseTicks(stored, body))) return;
    // Another curator may have published or archived it since this form opened.
    const status = body.status === stored?.status ? undefined : body.status;
    const request = stored
      ? {
          method: 'put',
          url: `/curator/challenges/${stored.id}`,
          data: describeEdit(stored, { ...body, status }),
        }
      : { method: 'post', url: '/curator/challenges', data: body };
    setStored(await call(request));
    if (suggestion) await markDrafted(suggestion, body.id);
    onClose();
  }

  function submit(event) {
    event.preventDefault();
    showAll();
    if (Object.keys(faults).length === 0) task.mutate(() => save(toSave));
  }

  const field = (name) => ({
    value: values[name],
    error: errors[name],
    onChange(value) {
      if (task.isError) task.reset();
      setValues({ ...values, [name]: value });
    },
  });

  /** A total that goes by the title follows it. */
  function rename(title) {
    if (task.isError) task.reset();
    const items = values.items.map((item) => (goesByTitle(item, values) ? { ...item, text: title } : item));
    setValues({ ...values, title, items });
  }

  return (
    <form noValidate className="stack" onSubmit={submit}>
      <section className="card">
        <h2>{challenge ? 'Edit challenge' : 'New challenge'}</h2>
        <Field label="Title" autoFocus {...field('title')} onChange={rename} />
        <Field as="textarea" label="Description" rows={4} {...field('description')} />
        <Field label="Keywords, with commas between" {...field('keywords')} />
        <div className="row level">
          <Field as="select" label="Category" {...field('categoryId')}>
            <Options of={[{ id: '', name: 'Choose…' }, ...categories]} />
          </Field>
          <Field as="select" label="Status" {...field('status')}>
            <Options of={STATUSES} />
          </Field>
        </div>
      </section>
      <SuggestedPlan field={field} />
      <ItemList {...field('items')} errorsById={errors} />
      <Problem
        message={Object.keys(errors).length > 0 ? 'Not saved: see the messages above.' : task.error?.message}
      />
      <div className="row">
        <button className="solid grow" disabled={task.isPending}>
          Save
        </button>
        <button
          type="button"
          onClick={() => (!changed || window.confirm('Discard your changes?')) && onClose()}
        >
          Cancel
        </button>
      </div>
    </form>
  );
}

async function markDrafted({ id }, challengeId) {
  try {
    await call({ method: 'put', url: `/curator/suggestions/${id}`, data: { state: 'drafted', challengeId } });
  } catch (error) {
    // A suggestion goes with its sender's account, and then there is nothing to mark.
    if (error.code !== 'not_found') throw error;
  }
}

/** The challenge to save as `value`, and the form's `faults` by field. */
function readForm(values) {
  const { items, faults } = readItems(values.items);
  const keywords = values.keywords.split(/[,;\n]/).filter(trimText);
  const { value, problems } = validate(catalogueChallengeSchema, {
    ...values,
    items,
    keywords,
    updatedAt: undefined,
  });
  const placed = problems?.map((problem) => ({ ...problem, field: fieldOf(problem, items) }));
  return { value, faults: { ...messagesByField(placed), ...faults } };
}

/** The items to save, and the `faults` in their numbers, named as `fieldOf` names them. */
function readItems(rows) {
  const faults = {};
  const items = rows
    .filter(({ text, kind }) => trimText(text) || kind)
    .map(({ id, text, section, ...typed }) => {
      const { options, problems = {} } = readOptions(typed, BRITISH);
      for (const [name, message] of Object.entries(problems)) faults[`${id}.${name}`] = message;
      return { id, text, section, ...options };
    });
  return { items, faults };
}

/** An item's problem goes by its id, since blank rows shift the positions. */
function fieldOf({ field }, items) {
  const [name, index, part] = field.split('.');
  return name === 'items' && index ? `${items[index].id}.${part}` : name;
}
