import { ReviewQueue } from './ReviewQueue.js';

export const Reports = () => (
  <ReviewQueue
    name="reports"
    laterStates={[{ id: 'closed', name: 'Closed' }]}
    empty="No reports here."
    renderText={(report) => <Report {...report} />}
    renderActions={({ state }, { moveTo }) =>
      state === 'open' && <button onClick={() => moveTo('closed')}>Close</button>
    }
  />
);

function Report({ reporterName, reason, seen: { username, displayName, titles, challenge } }) {
  const member = `${displayName} (@${username})`;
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
      <p className="written">{`@${reporterName}: ${reason || 'no reason given'}`}</p>
      {lines.length > 0 && (
        <details>
          <summary>{challenge ? 'The challenge as they saw it' : 'The titles that they could see'}</summary>
          <p className="written">{lines.filter(Boolean).join('\n')}</p>
        </details>
      )}
    </>
  );
}
