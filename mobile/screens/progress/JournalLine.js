import { formatAmount } from '@tracker/rules/amounts';
import { asksAmount } from '@tracker/rules/challenge/kinds';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { Photo } from '#/screens/logging/Photo';
import { sizes, space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';

/** One line of `journalOf`. `noteLines` cuts its note short, and with `onEdit` it can be changed. */
export function JournalLine({ line, noteLines, onEdit }) {
  const { item, entry, day, skipped, note, photoId, unnamed } = line;
  const name = line.missed ? 'Missed' : (item?.text ?? 'An item that is no longer available');
  const hasAmount = entry && (item ? asksAmount(item) : entry.amount !== 1);
  const amount = hasAmount && formatAmount(entry.amount, item?.unit, regionNumbers());
  const title = amount && unnamed ? amount : [name, amount].filter(Boolean).join(': ');
  const outcome = (!day || entry?.undone) && (skipped ? 'Skipped' : 'Not done');
  const when = [day && formatDay(day, 'ddd D MMM YYYY'), outcome].filter(Boolean).join(' · ');
  return (
    <View style={styles.line}>
      <View style={styles.top}>
        <View accessible style={styles.words}>
          <Text variant="meta" tone="muted">
            {when}
          </Text>
          <Text variant="button">{title}</Text>
        </View>
        {onEdit && <IconButton icon="pencil" label={`Edit ${title}, ${when}`} onPress={onEdit} />}
      </View>
      {note ? (
        <Text selectable numberOfLines={noteLines}>
          {note}
        </Text>
      ) : null}
      {photoId && <Photo photoId={photoId} label={`Photo of ${name}`} />}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { gap: space.xs },
  top: { minHeight: sizes.touch, flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1 },
});
