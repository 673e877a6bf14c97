import { useInAddress } from './address.js';
import { call } from './api.js';
import { Field, Options, PagedList, Problem } from './parts.js';
import { useList, useTask } from './queries.js';

const OPEN = { id: 'open', name: 'To review' };

/**
 * What members have sent, by the `name` of its route: open, or in one of `laterStates`.
 * `renderActions(sent, { moveTo })` gives a row's buttons.
 */
export function ReviewQueue({ name, laterStates, empty, ...parts }) {
  const url = `/curator/${name}`;
  const [state, setState] = useInAddress(name, OPEN.id);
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
        {renderActions(sent, { moveTo })}
        {sent.state !== OPEN.id && <button onClick={() => moveTo(OPEN.id)}>Review again</button>}
      </div>
      <Problem message={error?.message} />
    </>
  );
}
