import { signInSchema } from '@tracker/rules/schemas/account';
import { messagesByField, validate } from '@tracker/rules/schemas/validate';
import { useState } from 'react';
import { signIn } from './api.js';
import { Field, Problem } from './parts.js';
import { useTask } from './queries.js';

export function SignIn({ ended, onSignedIn }) {
  const [email, setEmail] = useState('');
  const [password, setPassword] = useState('');
  const [errors, setErrors] = useState({});
  const task = useTask();

  function submit(event) {
    event.preventDefault();
    const { value, problems } = validate(signInSchema, { email, password });
    setErrors(messagesByField(problems));
    if (value) task.mutate(() => signIn(value).then(onSignedIn));
  }

  return (
    <main>
      <form noValidate className="card narrow" onSubmit={submit}>
        <h1>Curators</h1>
        {ended && <p className="meta">Your session has ended. Sign in to carry on where you were.</p>}
        <Field
          label="E-mail"
          type="email"
          autoComplete="username"
          value={email}
          error={errors.email}
          onChange={setEmail}
        />
        <Field
          label="Password"
          type="password"
          autoComplete="current-password"
          value={password}
          error={errors.password}
          onChange={setPassword}
        />
        <Problem message={task.error?.message} />
        <button className="solid" disabled={task.isPending}>
          Sign in
        </button>
      </form>
    </main>
  );
}
