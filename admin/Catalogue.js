import { LIMITS } from '@tracker/rules/limits';
import { countOf, textLength } from '@tracker/rules/text';
import { useInAddress } from './address.js';
import { call } from './api.js';
import { Field, Options, PagedList, Problem } from './parts.js';
import { useList, useTask } from './queries.js';
import { STATUSES } from './statuses.js';

const ALL = { id: '', name: 'All' };

export function Catalogue({ categories, onEdit }) {
  const [text, setText] = useInAddress('text');
  const [status, setStatus] = useInAddress('status');
  const [category, setCategory] = useInAddress('category');
  const list = useList('/curator/challenges', {
    text: textLength(text) >= LIMITS.searchMin ? text : undefined,
    status: status || undefined,
    category: category || undefined,
  });
  return (
    <>
      <div className="row fields">
        <Field label="Search" type="search" value={text} onChange={setText} />
        <Field as="select" label="Status" value={status} onChange={setStatus}>
          <Options of={[ALL, ...STATUSES]} />
        </Field>
        <Field as="select" label="Category" value={category} onChange={setCategory}>
          <Options of={[ALL, ...categories]} />
        </Field>
        <button className="solid" onClick={() => onEdit({})}>
          Add a challenge
        </button>
      </div>
      <PagedList
        list={list}
        empty="No challenges match."
        renderRow={(row) => (
          <ChallengeRow row={row} categories={categories} onEdit={onEdit} onChanged={list.refetch} />
        )}
      />
    </>
  );
}

const nameOf = (options, wanted) => options.find(({ id }) => id === wanted)?.name;

function ChallengeRow({ row, categories, onEdit, onChanged }) {
  const task = useTask();
  const url = `/curator/challenges/${row.id}`;
  const [verb, status] = row.status === 'published' ? ['Archive', 'archived'] : ['Publish', 'published'];

  async function changeStatus() {
    const { title, categoryId, items } = await call({ url });
    const nothingElse = { changed: [], changedItemIds: [], removedItemIds: [] };
    await call({ method: 'put', url, data: { title, categoryId, items, status, ...nothingElse } });
    await onChanged();
  }

  const facts = [
    nameOf(STATUSES, row.status),
    nameOf(categories, row.categoryId),
    countOf(row.itemCount, 'item'),
    `${row.popularity} started`,
  ];
  return (
    <div className="row">
      <div className="grow">
        <h2>{row.title}</h2>
        <p className="meta">{facts.join(' · ')}</p>
        <Problem message={task.error?.message} />
      </div>
      <div className="row">
        <button
          aria-label={`Edit ${row.title}`}
          disabled={task.isPending}
          onClick={() => onEdit({ id: row.id })}
        >
          Edit
        </button>
        <button
          aria-label={`${verb} ${row.title}`}
          disabled={task.isPending}
          onClick={() => task.mutate(changeStatus)}
        >
          {verb}
        </button>
      </div>
    </div>
  );
}
