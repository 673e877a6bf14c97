import { call } from './api.js';
import { ReviewQueue } from './ReviewQueue.js';

export const Suggestions = ({ onEdit }) => (
  <ReviewQueue
    url="/curator/suggestions"
    laterStates={[
      { id: 'drafted', name: 'Made into a challenge' },
      { id: 'dismissed', name: 'Dismissed' },
    ]}
    empty="No suggestions here. Members send them from the app's Settings."
    renderText={({ title, text }) => (
      <>
        <h2>{title}</h2>
        <p className="written">{text}</p>
      </>
    )}
    renderActions={(suggestion, means) => <Actions {...{ suggestion, onEdit }} {...means} />}
  />
);

function Actions({ suggestion, onEdit, moveTo, run }) {
  const openChallenge = async () =>
    onEdit({ challenge: await call({ url: `/curator/challenges/${suggestion.challengeId}` }) });
  return (
    <>
      {suggestion.challengeId && <button onClick={() => run(openChallenge)}>Open its challenge</button>}
      {suggestion.state === 'open' && (
        <div className="row">
          <button className="solid" onClick={() => onEdit({ suggestion })}>
            Make a draft
          </button>
          <button onClick={() => moveTo('dismissed')}>Dismiss</button>
        </div>
      )}
    </>
  );
}
