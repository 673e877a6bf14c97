import { messagesByField, validate } from '@tracker/rules/schemas/validate';
import { useEffect, useRef, useState } from 'react';
import { explain } from '#/stores/attempt';
import { unsavedForms } from '#/utils/unsavedForms';

/**
 * A form checked by one of the shared schemas. `field(name)` gives a TextField's props. A refusal from
 * the server lands beside the field that it names, or else in `failure`; what was typed always stays.
 */
export function useForm({ schema, initial, onSubmit }) {
  const [values, setValues] = useState(initial);
  const [errors, setErrors] = useState({});
  const [failure, setFailure] = useState(null);
  const [busy, setBusy] = useState(false);
  const [saved, setSaved] = useState(values);
  const submitting = useRef(false);

  useEffect(() => {
    if (JSON.stringify(values) !== JSON.stringify(saved)) unsavedForms.add(values);
    return () => void unsavedForms.delete(values);
  }, [values, saved]);

  function clearErrors() {
    setErrors({});
    setFailure(null);
  }

  async function submit() {
    if (submitting.current) return;
    const { value, problems } = validate(schema, values);
    // A fault within a field, such as "rhythm.times", is shown beside that field.
    setErrors(messagesByField(problems?.map((each) => ({ ...each, field: each.field?.split('.')[0] }))));
    setFailure(null);
    if (problems) return;
    submitting.current = true;
    setBusy(true);
    try {
      await onSubmit(value);
      setSaved(values);
    } catch (error) {
      if (error.field in values) setErrors({ [error.field]: error.message });
      else setFailure(explain(error));
    }
    submitting.current = false;
    setBusy(false);
  }

  const field = (name) => ({
    value: values[name],
    error: errors[name],
    onChangeText(text) {
      setValues((current) => ({ ...current, [name]: text }));
      setErrors((current) => ({ ...current, [name]: undefined }));
    },
  });

  return { values, field, submit, busy, failure, clearErrors };
}
