import type { ReadingSource } from '@floorplan/core/model/reading';
import { lengthAsTyped } from '@floorplan/core/model/typed-length';
import { useEffect, useLayoutEffect, useRef } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
import { useInputStyles } from '../../../ui/input-styles';
import { Text } from '../../../ui/text';
import { SPACE, TARGET, TYPE, useColours } from '../../../ui/theme';
import { unitsAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import {
  activateAtom,
  activeInputAtom,
  closeKeypadAtom,
  lengthFieldsAtom,
  type FieldControl,
  type FieldInput,
} from './active-field';
import { LockMark, SOURCE_WORDS } from './lock-mark';

interface Props {
  readonly label: string;
  readonly input: FieldInput;
  /** In metres. It shows until something is typed, and the first key replaces it. */
  readonly value?: number;
  /** Where the value came from, when it is a locked reading. */
  readonly lock?: ReadingSource;
  readonly awaitsLaser?: boolean;
  readonly text: string;
  readonly isInvalid: boolean;
  readonly autoFocus?: boolean;
  readonly enterLabel: string;
  readonly onText: (text: string) => void;
  readonly onEnter: () => void;
  readonly onMeasure: FieldControl['measure'];
  readonly onArrow?: FieldControl['onArrow'];
}

const MOST_KEYS = 40;

/** Lists a field for as long as it is on the screen. */
function useListed(input: FieldInput, control: FieldControl): void {
  const store = useEditorStore();
  useLayoutEffect(() => {
    store.set(lengthFieldsAtom, (fields) => new Map(fields).set(input, control));
  });
  useLayoutEffect(
    () => () =>
      store.set(
        lengthFieldsAtom,
        (fields) => new Map([...fields].filter(([key]) => key !== input)),
      ),
    [store, input],
  );
}

/** A real text input, so that a keyboard or a laser can type in it, with the keypad for a thumb. */
export function LengthInput(props: Props) {
  const { label, input, value, text, isInvalid, autoFocus, enterLabel, onText, onEnter } = props;
  const look = useInputStyles();
  const colours = useColours();
  const store = useEditorStore();
  const units = useEditorValue(unitsAtom);
  const isActive = useEditorValue(activeInputAtom) === input;
  const present = value === undefined ? '' : lengthAsTyped(value, units);
  const lock = text === '' ? props.lock : undefined;
  const inUnits = units === 'metric' ? 'In metres' : 'In feet and inches';

  useListed(input, {
    enterLabel,
    type: (keys) =>
      onText(((text === '' && /^[+−]$/.test(keys) ? present : text) + keys).slice(0, MOST_KEYS)),
    erase: () => onText((text || present).replace(/(cm|mm|.)$/, '')),
    enter: onEnter,
    measure: props.onMeasure,
    awaitsLaser: props.awaitsLaser,
    onArrow: props.onArrow,
  });

  const takesFocus = useRef(autoFocus);
  useEffect(() => {
    if (takesFocus.current) store.set(activateAtom, input);
  }, [store, input]);

  return (
    <View style={[look.box, styles.box, (isActive || isInvalid) && look.marked]}>
      <TextInput
        ref={input}
        aria-label={label}
        aria-invalid={isInvalid}
        accessibilityHint={lock ? `${inUnits}. Locked. ${SOURCE_WORDS[lock]}` : inUnits}
        value={isActive ? text : text || present}
        placeholder={present}
        placeholderTextColor={colours.muted}
        selectionColor={colours.accent}
        inputMode="none"
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        maxLength={MOST_KEYS}
        maxFontSizeMultiplier={1.4}
        submitBehavior="submit"
        // eslint-disable-next-line @typescript-eslint/no-deprecated -- the web knows no other way
        blurOnSubmit={false}
        onFocus={() => store.set(activeInputAtom, input)}
        onChangeText={onText}
        onSubmitEditing={onEnter}
        onKeyPress={(event) => {
          const { key } = event.nativeEvent;
          if (props.onArrow && key.startsWith('Arrow')) {
            event.preventDefault();
            props.onArrow(key);
          }
          if (key !== 'Escape') return;
          onText('');
          store.set(closeKeypadAtom);
        }}
        style={[look.text, styles.input]}
      />
      <View style={styles.caption}>
        <Text
          aria-hidden
          variant="caption"
          tone={isActive ? 'accent' : 'muted'}
          numberOfLines={1}
          maxFontSizeMultiplier={1.2}
          style={styles.label}
        >
          {label}
        </Text>
        {lock && <LockMark source={lock} yields />}
        {units === 'metric' && !lock && (
          <Text
            aria-hidden
            variant="caption"
            tone="muted"
            maxFontSizeMultiplier={1.2}
            style={styles.unit}
          >
            m
          </Text>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    flexGrow: 1,
    flexBasis: 72,
  },
  caption: {
    position: 'absolute',
    top: 3,
    left: SPACE.sm,
    right: SPACE.sm,
    flexDirection: 'row',
    justifyContent: 'space-between',
    gap: 2,
    pointerEvents: 'none',
  },
  label: { flexShrink: 1, fontSize: 12 },
  unit: { fontSize: 12 },
  input: {
    width: '100%',
    minHeight: TARGET + SPACE.xs,
    paddingHorizontal: SPACE.sm,
    paddingTop: 20,
    paddingBottom: SPACE.xs,
    fontFamily: TYPE.strong.fontFamily,
    fontSize: 18,
    fontVariant: ['tabular-nums'],
  },
});
