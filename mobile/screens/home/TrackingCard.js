import { factsOf } from '@tracker/rules/views/cardFacts';
import { View } from 'react-native';
import { ProgressBar } from '#/components/ProgressBar';
import { Text } from '#/components/Text';
import { TapArea } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { CardActions } from './CardActions';
import { CardFrame } from './CardFrame';
import { Tasks } from './Tasks';
import { WeekStrip } from './WeekStrip';

/** A challenge that asks for something today. A tick changes what it says, and at the usual text size never its height. */
export function TrackingCard(place) {
  const styles = useStyles();
  const largeText = useLargeText();
  const { challenge, participation, outlook, when, tasks, onOpen } = place;
  const { words, percent, aside } = factsOf(challenge, participation, tasks, when, outlook, regionNumbers());
  const hasWeek = Boolean(participation.rhythm) && !(participation.finishBy < when.day);
  return (
    <CardFrame place={place}>
      <View style={styles.inset}>
        {/* Opens it too, but stays plain text to a screen reader, which has the title's button. */}
        <TapArea style={[styles.summary, hasWeek && styles.aboveWeek]} onPress={onOpen}>
          <View style={!largeText && styles.facts}>
            <Text variant="strongLabel" style={styles.words}>
              {words}
            </Text>
            {aside ? (
              <Text
                variant="label"
                tone="muted"
                numberOfLines={largeText ? undefined : 1}
                style={styles.aside}
              >
                {aside}
              </Text>
            ) : null}
          </View>
          <ProgressBar percent={percent} label={challenge.title} />
        </TapArea>
        {hasWeek && <WeekStrip {...{ challenge, participation, when }} />}
      </View>
      {tasks.length > 1 ? <Tasks {...place} /> : <CardActions {...place} />}
    </CardFrame>
  );
}

const useStyles = themedStyles((colours) => ({
  inset: { borderRadius: corners.input, backgroundColor: colours.inset },
  summary: { gap: space.sm, padding: space.md },
  aboveWeek: { paddingBottom: 4 },
  facts: { flexDirection: 'row', justifyContent: 'space-between', columnGap: space.md },
  words: { maxWidth: '100%' },
  aside: { flexShrink: 1 },
}));
