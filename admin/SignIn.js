import { signInSchema } from '@tracker/rules/schemas/account';
import { messagesByField, validate } from '@tracker/rules/schemas/validate';
import { useState } from 'react';
import { signIn } from './api.js';
import { Field, Problem } from './parts.js';
import { useTask } from './queries.js';
import { useErrors } from './useErrors.js';

export function SignIn({ ended, onSignedIn }) {
  const [values, setValues] = useState({ email: '', password: '' });
  const { value, problems } = validate(signInSchema, values);
  const { errors, showAll } = useErrors(messagesByField(problems));
  const task = useTask();

  function submit(event) {
    event.preventDefault();
    showAll();
    if (value) task.mutate(() => signIn(value).then(onSignedIn));
  }

  const field = (name) => ({
    value: values[name],
    error: errors[name],
    onChange(text) {
      if (task.isError) task.reset();
      setValues((current) => ({ ...current, [name]: text }));
    },
  });

  return (
    <main>
      <form noValidate className="card narrow" onSubmit={submit}>
        <h1>Curators</h1>
        {ended && <p className="meta">Your session has ended. Sign in to carry on where you were.</p>}
        <Field label="E-mail" type="email" autoComplete="username" {...field('email')} />
        <Field label="Password" type="password" autoComplete="current-password" {...field('password')} />
        <Problem message={task.error?.message} />
        <button className="solid" disabled={task.isPending}>
          Sign in
        </button>
      </form>
    </main>
  );
}
