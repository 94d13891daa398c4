import { atom } from 'jotai';
import { useCallback, useEffect, useRef, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View, type FocusEvent } from 'react-native';
import { SPACE } from '../../../ui/theme';
import { activeInputAtom } from '../lengths/active-field';
import { remarkAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { PANEL_GUTTER } from './panel-row';

/** Room for an error line or a row of buttons under a field, in points. */
const BELOW_FIELD = 64;

/** The height of all the panels, in sight or not. */
export const panelsHeightAtom = atom(0);

const contradictsAtom = atom((get) => get(remarkAtom)?.contradicts);

interface Props {
  readonly maxHeight?: number;
  readonly children: ReactNode;
}

/** Scrolls the panels, and keeps the active length field in sight as the keypad takes its space. */
export function PanelScroller({ maxHeight, children }: Props) {
  const store = useEditorStore();
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const shown = useRef({ top: 0, height: 0 });

  const showActiveField = useCallback(() => {
    if (!content.current) return;
    store.get(activeInputAtom)?.current?.measureLayout(content.current, (_x, y, _width, height) => {
      const least = y + height + BELOW_FIELD - shown.current.height;
      const top = Math.min(y, Math.max(shown.current.top, least));
      if (top !== shown.current.top) scroller.current?.scrollTo({ y: top, animated: false });
    });
  }, [store]);
  useEffect(() => store.sub(activeInputAtom, showActiveField), [store, showActiveField]);

  // A contradiction is named at the head of the panels, which typing may have scrolled away.
  const contradicts = useEditorValue(contradictsAtom);
  useEffect(() => {
    if (contradicts) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [contradicts]);

  /** A field for words brings the system's keyboard, so the keypad makes way. */
  const onFocus = ({ target }: FocusEvent) => {
    const isTextInput = typeof target === 'object' && 'isFocused' in target;
    if (isTextInput && target !== store.get(activeInputAtom)?.current) {
      store.set(activeInputAtom, null);
    }
  };

  return (
    <ScrollView
      ref={scroller}
      keyboardShouldPersistTaps="always"
      scrollEventThrottle={16}
      onScroll={({ nativeEvent }) => (shown.current.top = nativeEvent.contentOffset.y)}
      onLayout={({ nativeEvent }) => {
        shown.current.height = nativeEvent.layout.height;
        showActiveField();
      }}
      onContentSizeChange={(_, height) => store.set(panelsHeightAtom, height)}
      style={{ maxHeight }}
    >
      <View ref={content} collapsable={false} onFocus={onFocus} style={styles.content}>
        {children}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { gap: SPACE.sm, paddingHorizontal: PANEL_GUTTER, paddingBottom: SPACE.sm },
});
