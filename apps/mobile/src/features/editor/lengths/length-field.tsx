import type { ReadingSource } from '@floorplan/core/model/reading';
import { useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { SPACE } from '../../../ui/theme';
import { unitsAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { closeKeypadAtom, type FieldControl } from './active-field';
import { measuredEntry, NO_ENTRY, readEntry, sourceOf, type Entry } from './entry';
import { ErrorLine } from './error-line';
import { LengthInput } from './length-input';

interface Props {
  readonly label: string;
  readonly value?: number;
  readonly autoFocus?: boolean;
  /** Keeps the keypad open after Enter, for the next length. */
  readonly staysActive?: boolean;
  readonly awaitsLaser?: boolean;
  readonly lock?: ReadingSource;
  readonly enterLabel?: string;
  /** Called with each key. Undefined while the text is empty or is not a length. */
  readonly onLength?: (metres: number | undefined, source: ReadingSource) => void;
  readonly onArrow?: FieldControl['onArrow'];
  readonly onSubmit?: (metres: number, source: ReadingSource) => void;
  /** Stands beside the field. */
  readonly children?: ReactNode;
}

/** One length that is not itself an edit, such as a tool's setting. See also `LengthForm`. */
export function LengthField({ staysActive, onLength, onSubmit, children, ...field }: Props) {
  const store = useEditorStore();
  const units = useEditorValue(unitsAtom);
  const input = useRef<TextInput>(null);
  const [entry, setEntry] = useState(NO_ENTRY);
  const reading = readEntry(entry, units);

  const fill = (next: Entry) => {
    const length = readEntry(next, units);
    setEntry(next);
    onLength?.(length?.ok ? length.value : undefined, sourceOf(next));
  };
  const submit = (entered: Entry) => {
    const length = readEntry(entered, units);
    if (length?.ok === false) return;
    setEntry(NO_ENTRY);
    if (!staysActive || !length) store.set(closeKeypadAtom);
    if (length) onSubmit?.(length.value, sourceOf(entered));
  };
  const onMeasure = (metres: number, applies: boolean) => {
    const measured = measuredEntry(entry, metres, units);
    fill(measured);
    if (applies) submit(measured);
  };

  return (
    <View style={styles.field}>
      <View style={styles.row}>
        <LengthInput
          enterLabel="Enter"
          {...field}
          {...{ input, onMeasure }}
          text={entry.text}
          onText={(text) => fill({ text })}
          onEnter={() => submit(entry)}
          isInvalid={reading?.ok === false}
        />
        {children}
      </View>
      {reading?.ok === false && <ErrorLine message={reading.reason} />}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { flexGrow: 1, flexShrink: 1, minWidth: 88, gap: SPACE.xs },
  row: { flexDirection: 'row', gap: SPACE.sm },
});
