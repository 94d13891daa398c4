import { atom } from 'jotai';
import type { RefObject } from 'react';
import type { TextInput } from 'react-native';

/** What the keypad, or any other source of lengths, can do to a length field. */
export interface FieldControl {
  /** What Enter does here, such as Next or Apply. */
  readonly enterLabel: string;
  readonly type: (keys: string) => void;
  readonly erase: () => void;
  readonly enter: () => void;
  /** Takes a laser's reading in metres and moves on. After the last field, `applies` presses Enter. */
  readonly measure: (metres: number, applies: boolean) => void;
  /** The field has asked for a reading, so it takes one without being tapped or opening the keypad. */
  readonly awaitsLaser?: boolean;
  /** For a length that goes in a direction. It is given a key's name, such as ArrowLeft. */
  readonly onArrow?: (key: string) => void;
}

export type FieldInput = RefObject<TextInput | null>;

/** The field that lengths go to. It stays so while the keypad's own keys take the focus. */
export const activeInputAtom = atom<FieldInput | null>(null);

/** Every length field on the screen, oldest first. */
export const lengthFieldsAtom = atom<ReadonlyMap<FieldInput, FieldControl>>(new Map());

export const activeFieldAtom = atom((get) => {
  const input = get(activeInputAtom);
  return input ? get(lengthFieldsAtom).get(input) : undefined;
});

export const isKeypadOpenAtom = atom((get) => get(activeFieldAtom) !== undefined);

export const closeKeypadAtom = atom(null, (get, set) => {
  get(activeInputAtom)?.current?.blur();
  set(activeInputAtom, null);
});

export const activateAtom = atom(null, (_, set, input: FieldInput) => {
  set(activeInputAtom, input);
  input.current?.focus();
});

/**
 * Gives a laser's reading to the active field, as if it were typed and entered. With no field
 * active it goes to the first on the screen and waits for Apply, so that a stray press changes
 * nothing. False when there is no field at all.
 */
export const deliverLengthAtom = atom(null, (get, set, metres: number): boolean => {
  const isAimed = get(isKeypadOpenAtom);
  const [first] = get(lengthFieldsAtom).keys();
  if (!first) return false;
  const waiting = [...get(lengthFieldsAtom).values()].find((field) => field.awaitsLaser);
  if (!isAimed && !waiting) set(activateAtom, first);
  (get(activeFieldAtom) ?? waiting)?.measure(metres, isAimed || waiting !== undefined);
  return true;
});
