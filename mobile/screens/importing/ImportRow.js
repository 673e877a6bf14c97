import { addAmounts } from '@tracker/rules/addAmounts';
import { formatAmount } from '@tracker/rules/amounts';
import { asksAmount, kindOf, measureOf } from '@tracker/rules/challenge/kinds';
import { countOf } from '@tracker/rules/text';
import { everyTickOf, photoIdsIn } from '@tracker/rules/tracking/photos';
import { View } from 'react-native';
import { Banner } from '#/components/Banner';
import { Toggle } from '#/components/forms/Toggle';
import { ListRow } from '#/components/ListRow';
import { formatSpan } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';

function describe({ challenge: { items }, progress, runs, entries }) {
  const ticks = progress ? everyTickOf({ ...progress, runs }) : [];
  const days = [...ticks.filter(({ done }) => done), ...entries].flatMap(({ day }) => day ?? []).sort();
  const photos = photoIdsIn([...ticks, ...entries]).size;
  const total = entries.reduce((sum, { amount = 1 }) => addAmounts(sum, amount), 0);
  const { nouns } = kindOf(items.find(asksAmount) ?? {}).words;
  const parts = [
    total > 0 &&
      measureOf(items).asksAmount &&
      `${formatAmount(total, items[0].unit, regionNumbers())} in all`,
    days.length > 0 ? countOf(days.length, ...nouns) : countOf(items.length, 'item'),
    photos > 0 && countOf(photos, 'photo'),
    days.length > 0 && formatSpan(days[0], days.at(-1)),
  ];
  return parts.filter(Boolean).join(' · ');
}

/** One challenge that was `found` in a file. `existing` is the member's own that it can go into. */
export function ImportRow({ found, existing, onChoose }) {
  const { challenge, isLeftOut, isApart } = found;
  return (
    <View>
      <ListRow
        title={challenge.title}
        detail={describe(found)}
        tone={isLeftOut ? 'muted' : undefined}
        trailing={
          <Toggle
            label={`Import ${challenge.title}`}
            value={!isLeftOut}
            onChange={(isOn) => onChoose({ isLeftOut: !isOn })}
          />
        }
      />
      {existing && !isLeftOut && (
        <Banner
          message={isApart ? 'Becomes a new challenge' : `Goes into “${existing.title}”`}
          detail={isApart ? `“${existing.title}” stays as it is.` : 'Only what it lacks is added.'}
          actions={[
            {
              kind: 'soft',
              label: isApart ? 'Join them' : 'Keep apart',
              onPress: () => onChoose({ isApart: !isApart }),
            },
          ]}
        />
      )}
    </View>
  );
}
