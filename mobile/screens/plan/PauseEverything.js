import { describePause, nameDay } from '@tracker/rules/plan/planWords';
import { pauseSchema } from '@tracker/rules/schemas/plan';
import { inProgressIds } from '@tracker/rules/views/shelves';
import { countOf } from '@tracker/rules/text';
import { useMemo, useState } from 'react';
import { FormSheet } from '#/components/overlays/FormSheet';
import { ListRow } from '#/components/ListRow';
import { Text } from '#/components/Text';
import { useForm } from '#/hooks/useForm';
import { useRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { PauseFields } from './PauseFields';
import { holidayPauses, pauseEverything, resumeEverything } from './pausing';

/** The row in Settings that pauses every challenge in progress, and then resumes them. */
export function PauseEverything() {
  const today = useToday();
  const participations = useRecords((records) => records.participations);
  const [open, setOpen] = useState(false);
  const { count, holidays } = useMemo(() => {
    const ids = inProgressIds({ participations });
    return {
      count: ids.length,
      holidays: ids.flatMap((id) => holidayPauses(participations[id], today).slice(0, 1)),
    };
  }, [participations, today]);

  if (count === 0) return null;
  return (
    <>
      {holidays.length > 0 ? (
        <ResumeRow holidays={holidays} today={today} />
      ) : (
        <ListRow
          icon="pause"
          title="Pause everything"
          detail="For a holiday. Your streaks hold."
          onPress={() => setOpen(true)}
        />
      )}
      {open && <HolidaySheet count={count} today={today} onClose={() => setOpen(false)} />}
    </>
  );
}

function ResumeRow({ holidays, today }) {
  const [{ from, to }] = holidays;
  const when = from > today ? `Pausing from ${nameDay(from, today)}` : describePause({ until: to }, today);
  return (
    <ListRow
      icon="play"
      title={from > today ? 'Cancel the pause' : 'Resume everything'}
      detail={`${when} · ${countOf(holidays.length, 'challenge')}`}
      chevron={false}
      onPress={resumeEverything}
    />
  );
}

function HolidaySheet({ count, today, onClose }) {
  const form = useForm({
    schema: pauseSchema,
    initial: { from: today, to: null },
    onSubmit: (days) => pauseEverything(days, onClose),
  });
  return (
    <FormSheet
      title="Pause everything"
      saveLabel={`Pause ${countOf(count, 'challenge')}`}
      form={form}
      onClose={onClose}
    >
      <Text tone="muted">Nothing is due on a paused day, and your streaks hold.</Text>
      <PauseFields form={form} />
    </FormSheet>
  );
}
