import { QueryClientProvider } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { hasSession, sessionEnds, signOut } from './api.js';
import { Catalogue } from './Catalogue.js';
import { ChallengeForm } from './ChallengeForm.js';
import { Problem } from './parts.js';
import { queryClient, useList, useTask } from './queries.js';
import { Reports } from './Reports.js';
import { SignIn } from './SignIn.js';
import { Suggestions } from './Suggestions.js';

const SECTIONS = { Catalogue, Suggestions, Reports };

export function App() {
  // An `ended` session only hides the desk, so that a half-written challenge is there after signing in.
  const [session, setSession] = useState(hasSession() ? 'open' : 'none');
  useEffect(() => {
    const onEnded = () => setSession('ended');
    sessionEnds.addEventListener('ended', onEnded);
    return () => sessionEnds.removeEventListener('ended', onEnded);
  }, []);
  return (
    <QueryClientProvider client={queryClient}>
      {session !== 'open' && <SignIn ended={session === 'ended'} onSignedIn={() => setSession('open')} />}
      {session !== 'none' && <Desk visible={session === 'open'} onSignedOut={() => setSession('none')} />}
    </QueryClientProvider>
  );
}

function Desk({ visible, onSignedOut }) {
  const [sectionName, setSectionName] = useState('Catalogue');
  const [editing, setEditing] = useState(null);
  // Held here, since a form takes its list's place.
  const [filters, setFilters] = useState({ text: '', status: '', category: '' });
  const categories = useList('/categories');
  const leaving = useTask();
  const Section = SECTIONS[sectionName];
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
          {editing && (
            <ChallengeForm {...editing} categories={categories.data ?? []} onClose={() => setEditing(null)} />
          )}
          {!editing && visible && (
            <Section
              categories={categories.data ?? []}
              filters={filters}
              onFilter={setFilters}
              onEdit={setEditing}
            />
          )}
        </main>
      </div>
    </div>
  );
}
