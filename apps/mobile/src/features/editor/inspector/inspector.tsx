import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { atom } from 'jotai';
import { memo, useLayoutEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../../ui/icon-button';
import { RADIUS, SPACE, themedStyles } from '../../../ui/theme';
import { useIsCramped } from '../layout';
import { isKeypadOpenAtom } from '../lengths/active-field';
import { Keypad } from '../lengths/keypad';
import { armedAtom, selectionAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { canvasSizeAtom, coverAtom, coverHasKeypadAtom, hasBottomSheetAtom } from '../state/view';
import { HintLine, SelectionSections, SelectionTitle } from './headings';
import { PANEL_GUTTER } from './panel-row';
import { PanelScroller, panelsHeightAtom } from './panel-scroller';

const inspectedAtom = atom((get) => (get(armedAtom)?.hidesInspector ? null : get(selectionAtom)));
const isIdleAtom = atom((get) => !get(armedAtom) && !get(selectionAtom));

/** The armed tool's panel, then the selected thing's. */
const Panels = memo(function Panels() {
  const armed = useEditorValue(armedAtom);
  const target = useEditorValue(inspectedAtom);
  return (
    <>
      {armed?.Panel && <armed.Panel key={armed.id} />}
      {armed && target && <SelectionTitle target={target} />}
      {target && <SelectionSections target={target} />}
    </>
  );
});

function Work({ maxHeight, control }: { maxHeight?: number; control?: ReactNode }) {
  const styles = useStyles();
  const isCramped = useIsCramped();
  const armed = useEditorValue(armedAtom);
  const target = useEditorValue(inspectedAtom);
  return (
    <>
      <View style={[styles.head, isCramped && styles.hidden]}>
        {armed ? (
          <HintLine fallback={armed.start ? undefined : armed.label}>{control}</HintLine>
        ) : (
          target && <SelectionTitle target={target}>{control}</SelectionTitle>
        )}
      </View>
      <PanelScroller key={armed?.id ?? target?.id} maxHeight={maxHeight}>
        <Panels />
      </PanelScroller>
      <Keypad />
    </>
  );
}

interface Props {
  /** Shown when no tool is armed and nothing is selected. */
  readonly idle?: ReactNode;
}

export function SidePanel({ idle }: Props) {
  const styles = useStyles();
  const isIdle = useEditorValue(isIdleAtom);
  return (
    <View role="complementary" aria-label="Inspector" style={styles.side}>
      {isIdle ? idle : <Work />}
    </View>
  );
}

/** The share of the canvas's height that the panels may take before they scroll. */
const SHARES = { usual: 0.3, overKeypad: 0.18, raised: 0.6 };
const LEAST_PANEL_HEIGHT = 96;
const HEAD_HEIGHT = 48;

const hasMoreToShowAtom = atom(
  (get) => get(panelsHeightAtom) > get(canvasSizeAtom).height * SHARES.usual,
);

/** Floats over the foot of the plan, and tells the view how much of it is covered. */
export function BottomSheet({ idle }: Props) {
  const styles = useStyles();
  const store = useEditorStore();
  const isIdle = useEditorValue(isIdleAtom);
  const isKeypadOpen = useEditorValue(isKeypadOpenAtom);
  const { height } = useEditorValue(canvasSizeAtom);
  const hasMoreToShow = useEditorValue(hasMoreToShowAtom);
  const [isRaised, setIsRaised] = useState(false);
  if (isIdle && isRaised) setIsRaised(false);
  const share = SHARES[isKeypadOpen ? 'overKeypad' : isRaised ? 'raised' : 'usual'];

  useLayoutEffect(() => {
    store.set(hasBottomSheetAtom, true);
    return () => {
      store.set(hasBottomSheetAtom, false);
      store.set(coverHasKeypadAtom, false);
      store.set(coverAtom, 0);
    };
  }, [store]);

  const control = hasMoreToShow && !isKeypadOpen && (
    <IconButton
      icon={isRaised ? ChevronDown : ChevronUp}
      label={isRaised ? 'Lower the panel' : 'Raise the panel'}
      onPress={() => setIsRaised(!isRaised)}
    />
  );
  const content = isIdle ? (
    idle
  ) : (
    <Work control={control} maxHeight={Math.max(height * share, LEAST_PANEL_HEIGHT)} />
  );
  return (
    <View
      style={styles.dock}
      onLayout={({ nativeEvent }) => {
        store.set(coverHasKeypadAtom, isKeypadOpen);
        store.set(coverAtom, nativeEvent.layout.height);
      }}
    >
      {content ? (
        <View role="complementary" aria-label="Inspector" style={styles.sheet}>
          {content}
        </View>
      ) : null}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  head: { minHeight: HEAD_HEIGHT, justifyContent: 'center', paddingHorizontal: PANEL_GUTTER },
  hidden: { display: 'none' },
  side: {
    width: 340,
    paddingTop: SPACE.xs,
    borderLeftWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
    backgroundColor: colours.raised,
  },
  dock: { flexShrink: 1 },
  sheet: {
    flexShrink: 1,
    borderTopLeftRadius: RADIUS.sheet,
    borderTopRightRadius: RADIUS.sheet,
    borderWidth: StyleSheet.hairlineWidth,
    borderBottomWidth: 0,
    borderColor: colours.rule,
    backgroundColor: colours.raised,
  },
}));
