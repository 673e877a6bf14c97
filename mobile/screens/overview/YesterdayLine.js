import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useCramped } from '#/hooks/useCramped';
import { getRecords } from '#/stores/device';
import { dismissDay, unansweredIds, useYesterday } from '#/stores/overview/yesterday';
import { whenNow } from '#/stores/today';
import { formatDay } from '#/utils/localDays';

/** What a line of small text lacks of a touch target. */
const REACH = 26;

/**
 * "Yesterday: 4 not ticked". It comes after Home has been drawn, so it shares the line of its `children`, or takes
 * their place where there is no room, and moves nothing.
 */
export function YesterdayLine({ children }) {
  const { day, count } = useYesterday();
  const cramped = useCramped();
  const [asked, setAsked] = useState(null);
  const words = `Yesterday: ${count} not ticked`;
  return (
    <View style={styles.line}>
      {!(cramped && count > 0) && children}
      {count > 0 && (
        <Touchable
          aria-label={words}
          style={styles.button}
          onPress={() => setAsked({ day, challengeIds: unansweredIds(getRecords(), day, whenNow()) })}
        >
          <Text variant="strongLabel" style={styles.words}>
            {words}
          </Text>
          <Icon name="chevron-right" size={16} />
        </Touchable>
      )}
      {asked && <YesterdaySheet {...asked} onClose={() => setAsked(null)} />}
    </View>
  );
}

/** Its code stays out of the launch. */
function YesterdaySheet({ day, challengeIds, onClose }) {
  const { AllDaySheet } = require('./AllDaySheet');
  function dismiss() {
    dismissDay(day);
    onClose();
  }
  return (
    <AllDaySheet
      title={`Yesterday, ${formatDay(day, 'dddd D MMMM')}`}
      {...{ day, challengeIds, onClose }}
      onDismiss={dismiss}
    />
  );
}

const styles = StyleSheet.create({
  line: { zIndex: 1, flexDirection: 'row', alignItems: 'flex-start', justifyContent: 'space-between' },
  button: {
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    paddingBottom: REACH,
    marginBottom: -REACH,
  },
  words: { flexShrink: 1 },
});
