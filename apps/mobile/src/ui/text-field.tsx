import type { LucideIcon } from 'lucide-react-native';
import { useState, type ReactNode, type Ref } from 'react';
import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';
import { Field } from './field';
import { Icon } from './icon';
import { useInputStyles } from './input-styles';
import { Notice } from './notice';
import { Text, useMostTextScale } from './text';
import { SPACE, TYPE, useColours } from './theme';

interface Props extends Omit<TextInputProps, 'style'> {
  readonly label: string;
  readonly hideLabel?: boolean;
  readonly error?: string;
  readonly hint?: string;
  readonly icon?: LucideIcon;
  readonly trailing?: ReactNode;
  readonly ref?: Ref<TextInput>;
}

export function TextField({ label, hideLabel, error, hint, icon, trailing, ...input }: Props) {
  const look = useInputStyles();
  const colours = useColours();
  const [hasFocus, setHasFocus] = useState(false);
  return (
    <Field label={label} hideLabel={hideLabel}>
      <View style={[look.box, styles.box, (hasFocus || Boolean(error)) && look.marked]}>
        {icon && (
          <View style={styles.icon}>
            <Icon icon={icon} tone="muted" size={20} />
          </View>
        )}
        <TextInput
          aria-label={label}
          aria-invalid={Boolean(error)}
          accessibilityHint={error ?? hint}
          placeholderTextColor={colours.muted}
          selectionColor={colours.accent}
          maxFontSizeMultiplier={useMostTextScale()}
          {...input}
          onFocus={(event) => {
            setHasFocus(true);
            input.onFocus?.(event);
          }}
          onBlur={(event) => {
            setHasFocus(false);
            input.onBlur?.(event);
          }}
          style={[look.text, styles.input, input.multiline && styles.lines]}
        />
        {trailing}
      </View>
      {error ? <Notice tone="error" message={error} bare /> : null}
      {hint && !error ? (
        <Text variant="caption" tone="muted">
          {hint}
        </Text>
      ) : null}
    </Field>
  );
}

const styles = StyleSheet.create({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
  },
  icon: { paddingLeft: SPACE.md },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: 46,
    padding: SPACE.md,
    fontFamily: TYPE.body.fontFamily,
    fontSize: TYPE.body.fontSize,
  },
  lines: { minHeight: 96, textAlignVertical: 'top' },
});
