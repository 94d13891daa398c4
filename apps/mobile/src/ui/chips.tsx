import { StyleSheet, View } from 'react-native';
import { Chip } from './chip';
import { Field, type ChooserProps } from './field';
import { SPACE } from './theme';

/** One choice among many. Without a `value` the chips are plain buttons. */
export function Chips<Value extends string | number>(props: ChooserProps<Value>) {
  const isChoice = props.value !== undefined;
  return (
    <Field label={props.label} hideLabel={props.hideLabel}>
      <View role={isChoice ? 'radiogroup' : 'group'} aria-label={props.label} style={styles.chips}>
        {props.options.map(({ value, label }) => {
          const isChosen = value === props.value;
          return (
            <Chip
              key={value}
              label={label}
              role={isChoice ? 'radio' : 'button'}
              aria-checked={isChoice ? isChosen : undefined}
              filled={isChosen}
              onPress={() => props.onChange(value)}
            />
          );
        })}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
});
