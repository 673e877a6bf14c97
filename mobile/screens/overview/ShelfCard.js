import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { Fact } from '#/components/Fact';
import { Heading } from '#/components/Text';
import { space } from '#/styles/tokens';

/** A challenge on one of My challenges' shelves. `facts` are `{ icon, words }`, and `actions` Buttons' props. */
export function ShelfCard({ title, facts, actions }) {
  return (
    <Card style={styles.card}>
      <Heading>{title}</Heading>
      <View style={styles.facts}>
        {facts.map(({ icon, words }) => (
          <Fact key={icon} icon={icon}>
            {words}
          </Fact>
        ))}
      </View>
      <View style={styles.actions}>
        {actions.map(({ label, onPress }, index) => (
          <Button
            key={label}
            compact
            kind={index === 0 ? 'solid' : 'soft'}
            label={label}
            name={`${label} ${title}`}
            onPress={onPress}
          />
        ))}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: space.xs, paddingBottom: space.sm },
  facts: { gap: 4 },
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
});
