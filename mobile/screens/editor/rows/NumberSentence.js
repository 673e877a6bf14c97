import { StyleSheet, View } from 'react-native';
import { FieldMessage } from '#/components/forms/FieldMessage';
import { Text } from '#/components/Text';
import { TextField } from '#/components/forms/TextField';
import { useTextScale } from '#/styles/fonts';
import { space } from '#/styles/tokens';

const NUMBER_WIDTH = 64;

/** A number typed between the words `before` and `after`. The message stands beneath the whole sentence, where it has room. */
export function NumberSentence({ before, after, error, ...field }) {
  return (
    <View style={styles.field}>
      <View style={styles.sentence}>
        <Text aria-hidden variant="label">
          {before}
        </Text>
        <TextField
          hideLabel
          selectTextOnFocus
          returnKeyType="done"
          submitBehavior="submit"
          blurOnSubmit={false}
          faulty={Boolean(error)}
          style={{ width: NUMBER_WIDTH * useTextScale() }}
          {...field}
        />
        <Text aria-hidden variant="label">
          {after}
        </Text>
      </View>
      <FieldMessage error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.xs },
  sentence: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.xs },
});
