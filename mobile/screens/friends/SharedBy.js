import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Fact } from '#/components/Fact';
import { useIsOwner } from '#/stores/selectors';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { useReport } from './Reporting';

/** For Detail: whose a friend's challenge is, and the way to report it. */
export function SharedBy({ challenge: { id, ownerId, ownerName = 'a friend', title } }) {
  const report = useReport();
  const largeText = useLargeText();
  if (useIsOwner(id) || !ownerId) return null;
  return (
    <View style={largeText ? styles.stacked : styles.row}>
      <Fact icon="user">{`Shared by ${ownerName}`}</Fact>
      <Button
        compact
        kind="soft"
        label="Report"
        onPress={() => report({ name: `“${title}”`, userId: ownerId, challengeId: id })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: space.sm },
  stacked: { alignItems: 'flex-start', gap: space.xs },
});
