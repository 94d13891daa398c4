import Layers from 'lucide-react-native/icons/layers-2';
import Maximize from 'lucide-react-native/icons/maximize';
import { atom } from 'jotai';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../../ui/icon-button';
import { Notice } from '../../../ui/notice';
import { RADIUS, SPACE, themedStyles } from '../../../ui/theme';
import { complaintAtom, floorBelowAtom, showsFloorBelowAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { fitAtom } from '../state/view';

const hasFloorBelowAtom = atom((get) => get(floorBelowAtom) !== undefined);

/** A group of controls that floats over the plan. */
export function Floating({ children }: { readonly children: ReactNode }) {
  return <View style={useStyles().floating}>{children}</View>;
}

interface Props {
  readonly children?: ReactNode;
  /** Goes before the view's own buttons. */
  readonly button?: ReactNode;
}

/** Along the top of the plan: `children` on the left, and the view's own buttons on the right. */
export function ViewControls({ children, button }: Props) {
  const styles = useStyles();
  const store = useEditorStore();
  const hasFloorBelow = useEditorValue(hasFloorBelowAtom);
  const showsFloorBelow = useEditorValue(showsFloorBelowAtom);
  return (
    <View style={styles.controls}>
      <View style={styles.leading}>{children}</View>
      <Floating>
        {button}
        {hasFloorBelow && (
          <IconButton
            icon={Layers}
            label="Show the floor below"
            selected={showsFloorBelow}
            onPress={() => store.set(showsFloorBelowAtom, !showsFloorBelow)}
          />
        )}
        <IconButton icon={Maximize} label="Fit the plan" onPress={() => store.set(fitAtom)} />
      </Floating>
    </View>
  );
}

/** Says why an edit was refused, until the next touch. */
export function Complaint() {
  const styles = useStyles();
  const message = useEditorValue(complaintAtom);
  if (!message) return null;
  return (
    <View style={styles.complaint}>
      <Notice tone="error" message={message} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  controls: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    justifyContent: 'space-between',
    gap: SPACE.sm,
    padding: SPACE.sm,
    pointerEvents: 'box-none',
  },
  leading: { flexShrink: 1 },
  floating: {
    flexDirection: 'row',
    alignItems: 'center',
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
    borderRadius: RADIUS.control,
    backgroundColor: colours.raised,
  },
  complaint: {
    width: '100%',
    maxWidth: 520,
    alignSelf: 'center',
    padding: SPACE.sm,
    pointerEvents: 'none',
  },
}));
