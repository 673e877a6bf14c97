import { canTick } from '@tracker/rules/tracking/states';
import { entryDays, totalOf } from '@tracker/rules/tracking/totals';
import { useCallback } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { useEntries } from '#/stores/tracking/logging';
import { briefDay } from '#/utils/localDays';
import { LoggedRow } from '#/screens/logging/LoggedRow';

const MOST = 7;

/** Beneath a challenge that is one total, its latest entries: the runs, or the books. */
export function RecentEntries({ challengeId, onSeeAll }) {
  const today = useToday();
  const [item] = useChallenge(challengeId).items;
  const participation = useParticipation(challengeId);
  const total = totalOf(participation, item.id);
  const [from] = entryDays(total).slice(-MOST);
  const isRecent = useCallback(({ itemId, day }) => day >= from && itemId === item.id, [from, item.id]);
  const entries = useEntries(challengeId, isRecent)?.slice(-MOST).reverse() ?? [];
  return (
    <View>
      {entries.map((entry) => (
        <LoggedRow
          key={entry.id}
          {...{ item, entry }}
          name={briefDay(entry.day, today)}
          disabled={!canTick(participation)}
        />
      ))}
      {total.entries > MOST && (
        <Button compact kind="plain" label="See all" onPress={() => onSeeAll(item.id)} />
      )}
    </View>
  );
}
