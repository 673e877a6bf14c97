import { useState } from 'react';
import { call } from './api.js';
import { Field, Options, PagedList, Problem, Received } from './parts.js';
import { useList, useTask } from './queries.js';

const STATES = [
  { id: 'open', name: 'To review' },
  { id: 'closed', name: 'Closed' },
];

export function Reports() {
  const [state, setState] = useState('open');
  const list = useList('/curator/reports', { state });
  return (
    <>
      <Field as="select" label="Show" value={state} onChange={setState}>
        <Options of={STATES} />
      </Field>
      <PagedList
        list={list}
        empty="No reports here."
        renderRow={(report) => <Report report={report} onChanged={list.refetch} />}
      />
    </>
  );
}

function Report({ report, onChanged }) {
  const task = useTask();
  const { username, displayName, titles, challenge } = report.seen;
  const member = `${displayName} (@${username})`;
  const [verb, state] = report.state === 'open' ? ['Close', 'closed'] : ['Review again', 'open'];

  async function move() {
    await call({ method: 'put', url: `/curator/reports/${report.id}`, data: { state } });
    await onChanged();
  }

  const lines = challenge
    ? [
        challenge.description,
        challenge.keywords.join(', '),
        ...challenge.items.map(({ section, text, unit }) =>
          [section, text, unit].filter(Boolean).join(' · '),
        ),
      ]
    : titles;
  return (
    <>
      <h2>{challenge ? `“${challenge.title}”, shared by ${member}` : member}</h2>
      <p className="written">{`@${report.reporterName}: ${report.reason || 'no reason given'}`}</p>
      {lines.length > 0 && (
        <details>
          <summary>{challenge ? 'The challenge as they saw it' : 'The titles that they could see'}</summary>
          <p className="written">{lines.filter(Boolean).join('\n')}</p>
        </details>
      )}
      <div className="row">
        <Received at={report.createdAt} />
        <button disabled={task.isPending} onClick={() => task.mutate(move)}>
          {verb}
        </button>
      </div>
      <Problem message={task.error?.message} />
    </>
  );
}
