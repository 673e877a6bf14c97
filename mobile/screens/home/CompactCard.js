import { factsOf } from '@tracker/rules/views/cardFacts';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/IconButton';
import { ProgressBar } from '#/components/ProgressBar';
import { Text } from '#/components/Text';
import { TapArea } from '#/components/Touchable';
import { useCramped } from '#/hooks/useCramped';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';
import { CardActions } from './CardActions';
import { CardFrame } from './CardFrame';
import { Tasks } from './Tasks';

/** A card for a full day: two lines, and still one tap. With several tasks, it unfolds to them. */
export function CompactCard(place) {
  const largeText = useLargeText();
  const cramped = useCramped();
  const [unfolded, setUnfolded] = useState(false);
  const { challenge, participation, outlook, when, tasks, onOpen } = place;
  const { words, percent, aside } = factsOf(challenge, participation, tasks, when, outlook, regionNumbers());
  const showsTasks = tasks.length > 1 && unfolded;
  return (
    <CardFrame
      place={place}
      aside={!cramped && aside}
      lines={largeText ? undefined : 1}
      style={!(showsTasks || outlook.mayFinish || outlook.brokenOn) && styles.card}
    >
      <View style={[styles.line, largeText && styles.wraps]}>
        <TapArea style={[styles.summary, largeText && styles.wide]} onPress={onOpen}>
          <Text variant="label" tone="muted">
            {largeText && aside ? `${words}\n${aside}` : words}
          </Text>
          <ProgressBar percent={percent} label={challenge.title} />
        </TapArea>
        {!showsTasks && <CardActions compact {...place} />}
        {tasks.length > 1 && (
          <IconButton
            icon="chevron-right"
            label={`Today’s tasks: ${challenge.title}`}
            aria-expanded={unfolded}
            size={20}
            style={[styles.fold, unfolded ? styles.up : styles.down]}
            onPress={() => setUnfolded(!unfolded)}
          />
        )}
      </View>
      {showsTasks && <Tasks {...place} />}
    </CardFrame>
  );
}

const styles = StyleSheet.create({
  card: { paddingBottom: space.xs },
  // Room for a button of two lines.
  line: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    columnGap: space.md,
    marginTop: -space.xs,
  },
  wraps: { flexWrap: 'wrap', rowGap: space.xs, marginTop: 0 },
  summary: { flex: 1, minWidth: 72, gap: space.xs, paddingBottom: space.xs },
  wide: { minWidth: '100%' },
  fold: { marginLeft: -space.md, marginRight: -space.sm },
  down: { transform: [{ rotate: '90deg' }] },
  up: { transform: [{ rotate: '-90deg' }] },
});
