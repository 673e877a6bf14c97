import { View } from 'react-native';
import { Card } from '#/components/Card';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { FriendFacts } from '#/screens/friends/FriendFacts';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { Decision } from './Decision';
import { MoreButton } from './MoreButton';

/** What both sizes of card have: a title, a menu, and at the foot anything to decide. */
export function CardFrame({ place, aside, lines, style, children }) {
  const styles = useStyles();
  const { challenge, outlook, onOpen, onMenu } = place;
  const { title } = challenge;
  return (
    <Card style={[styles.card, outlook.ready && styles.ready, style]}>
      <View style={styles.top}>
        <Touchable aria-label={title} style={styles.title} onPress={onOpen}>
          <Text variant="heading" numberOfLines={lines}>
            {title}
          </Text>
        </Touchable>
        {aside ? (
          <Text variant="meta" tone="muted" numberOfLines={1} style={styles.aside}>
            {aside}
          </Text>
        ) : null}
        <MoreButton title={title} onPress={onMenu} />
      </View>
      {children}
      <Decision {...place} />
      <FriendFacts {...place} />
    </Card>
  );
}

const useStyles = themedStyles((colours) => ({
  card: { gap: space.sm, marginVertical: 4, padding: space.md, paddingTop: 0 },
  ready: { borderColor: colours.ink, boxShadow: `0 0 0 1px ${colours.ink}` },
  top: { flexDirection: 'row', alignItems: 'center', marginRight: -space.sm, marginBottom: -space.sm },
  title: { flex: 1, minHeight: sizes.touch, justifyContent: 'center', paddingVertical: space.xs },
  aside: { maxWidth: '38%', paddingLeft: space.sm },
}));
