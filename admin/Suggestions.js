import { useState } from 'react';
import { call } from './api.js';
import { Field, Options, PagedList, Problem, Received } from './parts.js';
import { useList, useTask } from './queries.js';

const STATES = [
  { id: 'open', name: 'To review' },
  { id: 'drafted', name: 'Made into a challenge' },
  { id: 'dismissed', name: 'Dismissed' },
];

export function Suggestions({ onEdit }) {
  const [state, setState] = useState('open');
  const list = useList('/curator/suggestions', { state });
  return (
    <>
      <Field as="select" label="Show" value={state} onChange={setState}>
        <Options of={STATES} />
      </Field>
      <PagedList
        list={list}
        empty="No suggestions here. Members send them from the app's Settings."
        renderRow={(suggestion) => (
          <Suggestion suggestion={suggestion} onEdit={onEdit} onChanged={list.refetch} />
        )}
      />
    </>
  );
}

function Suggestion({ suggestion, onEdit, onChanged }) {
  const task = useTask();
  const moveTo = (state) => () =>
    task.mutate(() =>
      call({ method: 'put', url: `/curator/suggestions/${suggestion.id}`, data: { state } }).then(() =>
        onChanged(),
      ),
    );
  const openChallenge = async () =>
    onEdit({ challenge: await call({ url: `/curator/challenges/${suggestion.challengeId}` }) });
  return (
    <>
      <h2>{suggestion.title}</h2>
      <p className="written">{suggestion.text}</p>
      <div className="row">
        <Received at={suggestion.createdAt} />
        {suggestion.challengeId && (
          <button onClick={() => task.mutate(openChallenge)}>Open its challenge</button>
        )}
        {suggestion.state === 'open' ? (
          <div className="row">
            <button className="solid" onClick={() => onEdit({ suggestion })}>
              Make a draft
            </button>
            <button onClick={moveTo('dismissed')}>Dismiss</button>
          </div>
        ) : (
          <button onClick={moveTo('open')}>Review again</button>
        )}
      </div>
      <Problem message={task.error?.message} />
    </>
  );
}
