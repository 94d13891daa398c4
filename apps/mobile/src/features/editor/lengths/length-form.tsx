import { refusalInWords, refuse, type Edited, type EditResult } from '@floorplan/core/edits/result';
import type { Measured, ReadingSource } from '@floorplan/core/model/reading';
import type { Units } from '@floorplan/core/model/units';
import X from 'lucide-react-native/icons/x';
import { createRef, useEffect, useId, useState } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { Button } from '../../../ui/button';
import { IconButton } from '../../../ui/icon-button';
import { SPACE } from '../../../ui/theme';
import { commitAtom, previewAtom } from '../state/actions';
import { unitsAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { activateAtom, closeKeypadAtom, type FieldInput } from './active-field';
import { measuredEntry, NO_ENTRY, readEntry, sourceOf, type Entry } from './entry';
import { ErrorLine } from './error-line';
import { LengthInput } from './length-input';

interface Field {
  readonly label: string;
  readonly value?: number;
  readonly lock?: ReadingSource;
}

interface Props<Key extends string> {
  readonly fields: Readonly<Record<Key, Field>>;
  /** Given every field's length in metres, which of them were entered, and how each of those was. */
  readonly edit: (
    lengths: Record<Key, number>,
    enteredKeys: readonly Key[],
    measured: Partial<Record<Key, Measured>>,
  ) => EditResult;
  /** For a form that makes something. It can be applied with nothing typed. */
  readonly applyLabel?: string;
  readonly autoFocus?: boolean;
  /** Stands beside another form, and takes most of the row while it is typed in. */
  readonly sharesRow?: boolean;
  readonly onApplied?: (edited: Edited) => void;
}

type Entries<Key extends string> = Partial<Record<Key, Entry>>;

/** What Apply would do. Undefined while a field is empty, or there is nothing to apply. */
function outcomeOf<Key extends string>(form: Props<Key>, entries: Entries<Key>, units: Units) {
  const keys = Object.keys(form.fields) as Key[];
  const lengths = {} as Record<Key, number>;
  const measured: Partial<Record<Key, Measured>> = {};
  for (const key of keys) {
    const reading = readEntry(entries[key] ?? NO_ENTRY, units);
    if (reading?.ok === false) return refuse('not-a-length', reading.reason);
    const length = reading?.value ?? form.fields[key].value;
    if (length !== undefined) lengths[key] = length;
    if (reading) measured[key] = { length: reading.value, source: sourceOf(entries[key]) };
  }
  const enteredKeys = keys.filter((key) => entries[key]?.text);
  const isWanted = enteredKeys.length > 0 || form.applyLabel !== undefined;
  return isWanted && keys.every((key) => key in lengths)
    ? form.edit(lengths, enteredKeys, measured)
    : undefined;
}

/** Lengths that make one edit. It shows as a ghost while they are typed, until Apply or Cancel. */
export function LengthForm<Key extends string>(props: Props<Key>) {
  const { fields, applyLabel, autoFocus, sharesRow, onApplied } = props;
  const store = useEditorStore();
  const owner = useId();
  const units = useEditorValue(unitsAtom);
  const [entries, setEntries] = useState<Entries<Key>>({});
  const [inputs] = useState(() => new Map<Key, FieldInput>());
  const keys = Object.keys(fields) as Key[];
  const isTyped = keys.some((key) => entries[key]?.text);
  const outcome = outcomeOf(props, entries, units);

  const inputOf = (key: Key): FieldInput => {
    const input = inputs.get(key) ?? createRef<TextInput>();
    inputs.set(key, input);
    return input;
  };
  const cancel = () => {
    setEntries({});
    store.set(previewAtom, owner, undefined);
    store.set(closeKeypadAtom);
  };
  const commit = (result: EditResult | undefined) => {
    if (result?.ok === false) return;
    cancel();
    if (result && store.set(commitAtom, result)) onApplied?.(result);
  };
  const apply = () => commit(outcome);
  /** Goes to the next field, or back to an empty one. False when none is left to fill. */
  const moveOn = (from: Key, filled: Entries<Key>) => {
    const empty = keys.find((key) => !filled[key]?.text && fields[key].value === undefined);
    const next = keys[keys.indexOf(from) + 1] ?? empty;
    if (next !== undefined) store.set(activateAtom, inputOf(next));
    return next !== undefined;
  };
  const enterFrom = (key: Key) => {
    if (!moveOn(key, entries)) apply();
  };
  const measure = (key: Key, metres: number, applies: boolean) => {
    const filled = { ...entries, [key]: measuredEntry(entries[key] ?? NO_ENTRY, metres, units) };
    setEntries(filled);
    if (!moveOn(key, filled) && applies) commit(outcomeOf(props, filled, units));
  };

  const typed = isTyped ? { apply, cancel } : undefined;
  useEffect(() => store.set(previewAtom, owner, outcome && { result: outcome, typed }));
  useEffect(() => () => store.set(previewAtom, owner, undefined), [store, owner]);

  const isCrowded = keys.length > 1 || sharesRow;
  const error = outcome?.ok === false && (
    <ErrorLine message={refusalInWords(outcome.refusal, units)} />
  );
  const buttons = (isTyped || applyLabel !== undefined) && (
    <View style={styles.buttons}>
      {isTyped && isCrowded && <IconButton icon={X} label="Cancel" onPress={cancel} />}
      {isTyped && !isCrowded && <Button kind="secondary" label="Cancel" onPress={cancel} />}
      <Button label={applyLabel ?? 'Apply'} disabled={!outcome?.ok} onPress={apply} />
    </View>
  );
  // The keypad leaves room for two lines, so buttons that need the second share it with the error.
  const isRowFull = keys.length > 2;
  return (
    <View style={[styles.form, sharesRow && (isTyped ? styles.largerShare : styles.share)]}>
      <View style={styles.row}>
        {keys.map((key, index) => (
          <LengthInput
            key={key}
            {...fields[key]}
            input={inputOf(key)}
            text={entries[key]?.text ?? ''}
            isInvalid={Boolean(entries[key]?.text) && outcome?.ok === false}
            autoFocus={autoFocus && index === 0}
            enterLabel={index < keys.length - 1 ? 'Next' : 'Enter'}
            onText={(text) => setEntries((others) => ({ ...others, [key]: { text } }))}
            onEnter={() => enterFrom(key)}
            onMeasure={(metres, applies) => measure(key, metres, applies)}
          />
        ))}
        {!isRowFull && buttons}
      </View>
      {isRowFull && buttons ? (
        <View style={styles.row}>
          <View style={styles.error}>{error}</View>
          {buttons}
        </View>
      ) : (
        error
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  form: { flexGrow: 1, flexShrink: 1, gap: SPACE.xs },
  share: { flexBasis: 0 },
  largerShare: { flexBasis: 0, flexGrow: 3 },
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', gap: SPACE.sm },
  error: { flex: 1, justifyContent: 'center' },
  buttons: { flexDirection: 'row', gap: SPACE.xs },
});
