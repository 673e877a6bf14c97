import { ReviewQueue } from './ReviewQueue.js';

export const Suggestions = ({ onEdit }) => (
  <ReviewQueue
    name="suggestions"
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

function Actions({ suggestion, onEdit, moveTo }) {
  return (
    <>
      {suggestion.challengeId && (
        <button onClick={() => onEdit({ id: suggestion.challengeId })}>Open its challenge</button>
      )}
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
