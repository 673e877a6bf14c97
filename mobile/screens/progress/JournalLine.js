import { wordsOfLine } from '@tracker/rules/views/journal';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { Photo } from '#/screens/logging/Photo';
import { sizes, space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';

/** One line of `journalOf`. `noteLines` cuts its note short. It can be changed with `onEdit`, or only lose its photo. */
export function JournalLine({ line, noteLines, onEdit, onRemovePhoto }) {
  const { entry, day, skipped, photoId, undated } = line;
  const { title, note } = wordsOfLine(line, regionNumbers());
  const outcome = (!day || entry?.undone) && (skipped ? 'Skipped' : 'Not done');
  const when = [day && (undated ? 'Earlier' : formatDay(day, 'ddd D MMM YYYY')), outcome]
    .filter(Boolean)
    .join(' · ');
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
      {photoId && <Photo photoId={photoId} label={`Photo of ${line.item?.text ?? title}`} />}
      {photoId && onRemovePhoto && (
        <Button
          compact
          kind="soft"
          icon="trash-2"
          label="Remove photo"
          name={`Remove photo: ${title}, ${when}`}
          style={styles.remove}
          onPress={onRemovePhoto}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { gap: space.xs },
  top: { minHeight: sizes.touch, flexDirection: 'row', alignItems: 'center' },
  remove: { alignSelf: 'flex-start' },
  words: { flex: 1 },
});
