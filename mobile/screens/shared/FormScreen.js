import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { ErrorText } from '#/components/forms/ErrorText';
import { Screen } from './Screen';

/** One card of fields, for a `useForm` that goes straight to the server. */
export function FormScreen({ title, form, submitLabel, children }) {
  const footer = (
    <>
      {form.failure && <ErrorText>{form.failure}</ErrorText>}
      <Button label={form.failure ? 'Retry' : submitLabel} busy={form.busy} onPress={form.submit} />
    </>
  );
  return (
    <Screen title={title} form footer={footer}>
      <Card>{children}</Card>
    </Screen>
  );
}
