import { View } from 'react-native';
import { Field, type ChooserProps } from './field';
import { Text } from './text';
import { RADIUS, SPACE, themedStyles } from './theme';
import { Touchable } from './touchable';

/** One choice among two to four, all in view. */
export function Segmented<Value extends string | number>(props: ChooserProps<Value>) {
  const styles = useStyles();
  // Near enough equal, with slack for a longer label. Large text wraps the row, and not a word.
  const share = { minWidth: `${85 / props.options.length}%` } as const;
  return (
    <Field label={props.label} hideLabel={props.hideLabel}>
      <View role="radiogroup" aria-label={props.label} style={styles.track}>
        {props.options.map(({ value, label }) => {
          const isChosen = value === props.value;
          return (
            <Touchable
              key={value}
              role="radio"
              aria-checked={isChosen}
              filled
              onPress={() => props.onChange(value)}
              style={[styles.segment, share, isChosen && styles.chosen]}
            >
              <Text variant="label" tone={isChosen ? 'paper' : 'ink'} style={styles.label}>
                {label}
              </Text>
            </Touchable>
          );
        })}
      </View>
    </Field>
  );
}

const useStyles = themedStyles((colours) => ({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    borderRadius: RADIUS.control,
    backgroundColor: colours.wash,
  },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: 'center',
    paddingHorizontal: SPACE.xs + 2,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.control,
  },
  chosen: { backgroundColor: colours.ink },
  label: { fontSize: 14, textAlign: 'center' },
}));
