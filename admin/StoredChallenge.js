import { useQuery } from '@tanstack/react-query';
import { call } from './api.js';
import { ChallengeForm } from './ChallengeForm.js';
import { Problem } from './parts.js';

/** Reads a challenge once, and opens its form. */
export function StoredChallenge({ id, ...form }) {
  const url = `/curator/challenges/${encodeURIComponent(id)}`;
  const { data, error, refetch } = useQuery({
    queryKey: [url],
    queryFn: () => call({ url }),
    staleTime: Infinity,
  });
  if (data) return <ChallengeForm challenge={data} {...form} />;
  if (!error) return <p className="meta">Loading…</p>;
  return (
    <>
      <Problem message={error.message} />
      <div className="row">
        <button onClick={() => refetch()}>Retry</button>
        <button onClick={form.onClose}>Cancel</button>
      </div>
    </>
  );
}
