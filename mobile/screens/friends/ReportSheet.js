import { LIMITS } from '@tracker/rules/limits';
import { reportSchema } from '@tracker/rules/schemas/account';
import { useMemo } from 'react';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { TextField } from '#/components/forms/TextField';
import { useForm } from '#/hooks/useForm';
import { sendReport } from '#/stores/friends/safety';
import { showToast } from '#/stores/toasts';
import { newId } from '#/utils/ids';

/** Reports a member or, given `challengeId`, a challenge that they share. */
export function ReportSheet({ name, userId, challengeId, onClose }) {
  const form = useForm({
    schema: reportSchema,
    initial: { userId, reason: '' },
    async onSubmit({ reason }) {
      await sendReport({ userId, challengeId, reason, writeId });
      onClose();
      showToast('Thank you. Your report is with the team.');
    },
  });
  // Each wording has its own id, so that sending again after a lost answer does not report twice.
  const { writeId } = useMemo(() => ({ reason: form.values.reason, writeId: newId() }), [form.values.reason]);
  const copy = challengeId ? 'this challenge' : 'their name, the titles that they share with you';
  return (
    <FormSheet
      title={`Report ${name}`}
      form={form}
      busy={form.busy}
      changed={form.values.reason !== ''}
      saveLabel="Send report"
      onClose={onClose}
    >
      <Text tone="muted">{`The team will see ${copy} and your username. The person you report is not told.`}</Text>
      <TextField
        label="What is wrong? (optional)"
        multiline
        limit={LIMITS.reportReason}
        {...form.field('reason')}
      />
    </FormSheet>
  );
}
