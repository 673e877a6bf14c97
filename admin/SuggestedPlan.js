import { choiceOf, RHYTHM_CHOICES } from '@tracker/rules/plan/rhythms';
import { weekFrom } from '@tracker/rules/reminders/reminderWords';
import { Field, Options, Problem } from './parts.js';

const CHOICES = RHYTHM_CHOICES.map(({ label }) => ({ id: label, name: label }));

const MONTHS = Array.from({ length: 12 }, (_, index) => ({
  id: index + 1,
  name: new Date(2000, index).toLocaleDateString('en-GB', { month: 'long' }),
}));

/** The plan that a member gets on starting. `field` is the form's. */
export function SuggestedPlan({ field }) {
  const { value: rhythm, error, onChange } = field('rhythm');
  const { label, counter } = choiceOf(rhythm);
  const chooseKind = (id) => onChange(RHYTHM_CHOICES.find((choice) => choice.label === id).rhythm);

  function dayField(name) {
    const { value, onChange: change, ...rest } = field(name);
    return { ...rest, type: 'date', value: value ?? '', onChange: (day) => change(day || null) };
  }

  return (
    <section className="card">
      <h2>Suggested plan</h2>
      <div className="row level">
        <Field as="select" label="How often" value={label} onChange={chooseKind}>
          <Options of={CHOICES} />
        </Field>
        {counter && (
          <Field
            type="number"
            label={counter.label}
            value={rhythm[counter.field]}
            error={error}
            onChange={(typed) => onChange({ ...rhythm, [counter.field]: typed && Number(typed) })}
          />
        )}
      </div>
      {rhythm?.weekdays && (
        <Weekdays value={rhythm.weekdays} error={error} onChange={(weekdays) => onChange({ weekdays })} />
      )}
      <div className="row level">
        <Field label="Start on (optional)" {...dayField('startOn')} />
        <Field label="Finish by (optional)" {...dayField('finishBy')} />
      </div>
      <Span {...field('span')} />
      <div className="row">
        <Switch label="Strict" {...field('strict')} />
        <Switch label="Each item has its own day" {...field('dated')} />
      </div>
    </section>
  );
}

const Switch = ({ label, value, onChange }) => (
  <button
    type="button"
    aria-pressed={Boolean(value)}
    className={value ? 'solid' : undefined}
    onClick={() => onChange(!value)}
  >
    {label}
  </button>
);

function Span({ value, error, onChange }) {
  function change(part) {
    const span = { ...value, ...part };
    onChange(span.days || span.month ? span : null);
  }
  return (
    <div className="row level">
      <Field
        type="number"
        label="Or lasts this many days (optional)"
        value={value?.days ?? ''}
        error={error}
        onChange={(typed) => change({ days: typed && Number(typed) })}
      />
      {value && (
        <Field
          as="select"
          label="Its month"
          value={value.month ?? ''}
          onChange={(month) => change({ month: Number(month) || undefined })}
        >
          <Options of={[{ id: '', name: 'Any' }, ...MONTHS]} />
        </Field>
      )}
      {value && (
        <Switch
          label="A whole month, if begun on a 1st"
          value={value.wholeMonth}
          onChange={(on) => change({ wholeMonth: on || undefined })}
        />
      )}
    </div>
  );
}

function Weekdays({ value, error, onChange }) {
  const toggle = (day) =>
    onChange(value.includes(day) ? value.filter((each) => each !== day) : [...value, day]);
  return (
    <>
      <div role="group" aria-label="Days" className="row">
        {weekFrom(1).map(({ weekday, name }) => (
          <button
            key={weekday}
            type="button"
            aria-pressed={value.includes(weekday)}
            className={value.includes(weekday) ? 'solid' : undefined}
            onClick={() => toggle(weekday)}
          >
            {name}
          </button>
        ))}
      </div>
      <Problem message={error} />
    </>
  );
}
