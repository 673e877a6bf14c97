import { useId } from 'react';

export const Problem = ({ message, id }) =>
  message ? (
    <p id={id} role="alert" className="error">
      {message}
    </p>
  ) : null;

/** `as` is "input", "textarea" or "select". */
export function Field({ as: Control = 'input', label, error, onChange, ...rest }) {
  const id = useId();
  return (
    <div className="field grow">
      <label htmlFor={id}>{label}</label>
      <Control
        id={id}
        aria-invalid={Boolean(error)}
        aria-describedby={error ? `${id}-error` : undefined}
        onChange={(event) => onChange(event.target.value)}
        {...rest}
      />
      <Problem id={`${id}-error`} message={error} />
    </div>
  );
}

export const Options = ({ of }) =>
  of.map(({ id, name }) => (
    <option key={id} value={id}>
      {name}
    </option>
  ));

/** What `useList` gives, with its loading, empty and failed states. */
export function PagedList({ list, empty, renderRow }) {
  return (
    <>
      {list.isPending && <p className="meta">Loading…</p>}
      {list.data?.length === 0 && <p className="card meta">{empty}</p>}
      <ul className="stack">
        {list.data?.map((row) => (
          <li key={row.id} className="card">
            {renderRow(row)}
          </li>
        ))}
      </ul>
      <Problem message={list.error?.message} />
      {list.error && <button onClick={() => list.refetch()}>Retry</button>}
      {list.hasNextPage && <button onClick={() => list.fetchNextPage()}>Show more</button>}
    </>
  );
}
