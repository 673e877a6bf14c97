import { textLength } from '@tracker/rules/text';
import { useState } from 'react';
import { TextInput, View } from 'react-native';
import { themedStyles, useColours, useScheme } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { type } from '#/styles/type';
import { Counter } from './Counter';
import { FieldCover } from './FieldCover';
import { FieldMessage } from './FieldMessage';
import { Text } from '../Text';

/**
 * A labelled input with its error beside it. Near `limit` a counter appears; nothing is ever cut.
 * `leading` and `trailing` are drawn inside the box. `faulty` marks it without announcing an error.
 */
export function TextField({
  label,
  hideLabel,
  hint,
  error,
  faulty,
  limit,
  leading,
  trailing,
  style,
  inputStyle,
  onFocus,
  onBlur,
  ...input
}) {
  const styles = useStyles();
  const colours = useColours();
  const scheme = useScheme();
  const [focused, setFocused] = useState(false);
  const length = limit ? textLength(input.value) : 0;
  const invalid = Boolean(error || faulty) || length > limit;
  const follow = (isFocused, listener) => (event) => {
    setFocused(isFocused);
    listener?.(event);
  };
  return (
    <View style={[styles.field, style]}>
      {!hideLabel && (
        <Text aria-hidden variant="label" tone="muted">
          {label}
        </Text>
      )}
      <View
        style={[
          styles.box,
          leading && styles.boxWithIcon,
          focused && styles.focused,
          invalid && styles.faulty,
        ]}
      >
        {leading}
        <TextInput
          aria-label={label}
          aria-invalid={invalid}
          placeholderTextColor={colours.hint}
          cursorColor={colours.ink}
          keyboardAppearance={scheme}
          onFocus={follow(true, onFocus)}
          onBlur={follow(false, onBlur)}
          style={[styles.input, input.multiline && styles.multiline, inputStyle]}
          {...input}
        />
        {trailing}
        <FieldCover />
      </View>
      <FieldMessage error={error} hint={hint} />
      {limit && <Counter count={length} limit={limit} />}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  field: { gap: space.xs },
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    borderWidth: 1,
    borderColor: colours.track,
    borderRadius: corners.input,
    backgroundColor: colours.surface,
  },
  boxWithIcon: { paddingLeft: space.md },
  focused: { borderColor: colours.ink },
  faulty: { borderColor: colours.danger },
  input: {
    ...type.input,
    flex: 1,
    minWidth: 0,
    minHeight: sizes.touch,
    paddingHorizontal: space.md,
    paddingVertical: space.md,
    color: colours.ink,
    // The box's own border shows the focus.
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
  multiline: { minHeight: 96, textAlignVertical: 'top' },
}));
