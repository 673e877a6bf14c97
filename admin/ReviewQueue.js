import { useState } from 'react';
import { call } from './api.js';
import { Field, Options, PagedList, Problem } from './parts.js';
import { useList, useTask } from './queries.js';

const OPEN = { id: 'open', name: 'To review' };

/**
 * What members have sent, from `url`: open, or in one of `laterStates`. `renderActions(sent, { moveTo, run })`
 * gives a row's buttons, where `run` takes a task and shows its failure.
 */
export function ReviewQueue({ url, laterStates, empty, ...parts }) {
  const [state, setState] = useState(OPEN.id);
  const list = useList(url, { state });
  return (
    <>
      <Field as="select" label="Show" value={state} onChange={setState}>
        <Options of={[OPEN, ...laterStates]} />
      </Field>
      <PagedList
        list={list}
        empty={empty}
        renderRow={(sent) => <Row {...{ url, sent }} onMoved={list.refetch} {...parts} />}
      />
    </>
  );
}

function Row({ url, sent, renderText, renderActions, onMoved }) {
  const { mutate: run, error } = useTask();
  const moveTo = (state) =>
    run(async () => {
      await call({ method: 'put', url: `${url}/${sent.id}`, data: { state } });
      await onMoved();
    });
  return (
    <>
      {renderText(sent)}
      <div className="row">
        <p className="meta grow">
          {new Date(sent.createdAt).toLocaleDateString('en-GB', { dateStyle: 'medium' })}
        </p>
        {renderActions(sent, { moveTo, run })}
        {sent.state !== OPEN.id && <button onClick={() => moveTo(OPEN.id)}>Review again</button>}
      </div>
      <Problem message={error?.message} />
    </>
  );
}
