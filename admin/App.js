import { QueryClientProvider } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useInAddress } from './address.js';
import { hasSession, sessionEnds, signOut } from './api.js';
import { Catalogue } from './Catalogue.js';
import { ChallengeForm } from './ChallengeForm.js';
import { Problem } from './parts.js';
import { queryClient, useList, useTask } from './queries.js';
import { Reports } from './Reports.js';
import { SignIn } from './SignIn.js';
import { StoredChallenge } from './StoredChallenge.js';
import { Suggestions } from './Suggestions.js';

const SECTIONS = { Catalogue, Suggestions, Reports };

const NEW = 'new';

export function App() {
  // An `ended` session only hides the desk, so that a half-written challenge is there after signing in.
  const [session, setSession] = useState(hasSession() ? 'open' : 'none');
  useEffect(() => {
    const onEnded = () => setSession('ended');
    sessionEnds.addEventListener('ended', onEnded);
    return () => sessionEnds.removeEventListener('ended', onEnded);
  }, []);

  function onSignedIn() {
    queryClient.refetchQueries({ type: 'active', predicate: ({ state }) => state.status === 'error' });
    setSession('open');
  }

  return (
    <QueryClientProvider client={queryClient}>
      {session !== 'open' && <SignIn ended={session === 'ended'} onSignedIn={onSignedIn} />}
      {session !== 'none' && <Desk visible={session === 'open'} onSignedOut={() => setSession('none')} />}
    </QueryClientProvider>
  );
}

function Desk({ visible, onSignedOut }) {
  const [sectionName, setSectionName] = useInAddress('section', 'Catalogue');
  const [editing, setEditing] = useInAddress('edit');
  const [suggestion, setSuggestion] = useState();
  const categories = useList('/categories');
  const leaving = useTask();
  const Section = Object.hasOwn(SECTIONS, sectionName) ? SECTIONS[sectionName] : Catalogue;

  /** Opens the challenge `id`, or a new one, from `suggestion` if there is one. */
  function edit({ id = NEW, suggestion: from }) {
    leaving.reset();
    setSuggestion(from);
    setEditing(id);
  }

  const form = { categories: categories.data ?? [], onClose: () => setEditing('') };
  return (
    <div hidden={!visible}>
      <div className="stack">
        <header className="row">
          <h1 className="grow">Curators</h1>
          {!editing && (
            <nav className="row">
              {Object.keys(SECTIONS).map((name) => (
                <button key={name} aria-pressed={name === sectionName} onClick={() => setSectionName(name)}>
                  {name}
                </button>
              ))}
              <button onClick={() => leaving.mutate(() => signOut().then(onSignedOut))}>Sign out</button>
            </nav>
          )}
        </header>
        <Problem message={(leaving.error ?? categories.error)?.message} />
        {categories.error && <button onClick={() => categories.refetch()}>Retry</button>}
        <main>
          {editing === NEW && <ChallengeForm suggestion={suggestion} {...form} />}
          {editing && editing !== NEW && <StoredChallenge id={editing} {...form} />}
          {!editing && visible && <Section categories={form.categories} onEdit={edit} />}
        </main>
      </div>
    </div>
  );
}
