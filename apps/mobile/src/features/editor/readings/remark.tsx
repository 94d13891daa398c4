import { reviewEdit } from '@floorplan/core/survey/readings/review-edit';
import { atom } from 'jotai';
import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { Notice } from '../../../ui/notice';
import { RADIUS, SPACE, themedStyles } from '../../../ui/theme';
import { AfterPause } from '../lengths/after-pause';
import { floorAtom, panelPreviewAtom, remarkAtom, selectionAtom, unitsAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { remarkCoverAtom } from '../state/view';

const forecastAtom = atom((get) => {
  const preview = get(panelPreviewAtom);
  return preview?.ok ? reviewEdit(get(floorAtom), preview, get(unitsAtom)) : undefined;
});

/** The inspector of a selection names its contradiction, with the ways out. */
const lastAtom = atom((get) => {
  const last = get(remarkAtom);
  return last?.contradicts && get(selectionAtom) ? undefined : last;
});

function Slip({ message, isCaution }: { readonly message: string; readonly isCaution: boolean }) {
  const [styles, store] = [useStyles(), useEditorStore()];
  useEffect(() => () => store.set(remarkCoverAtom, 0), [store]);
  return (
    <View
      role="note"
      aria-live="polite"
      onLayout={({ nativeEvent }) => store.set(remarkCoverAtom, nativeEvent.layout.height)}
      style={styles.place}
    >
      <View style={styles.slip}>
        <Notice bare tone={isCaution ? 'caution' : 'info'} message={message} />
      </View>
    </View>
  );
}

/** What the length being typed would do to the floor's readings, or what the last edit did. */
export function Remark() {
  const [forecast, last] = [useEditorValue(forecastAtom), useEditorValue(lastAtom)];
  if (!forecast)
    return last?.remark ? (
      <Slip message={last.remark} isCaution={Boolean(last.contradicts)} />
    ) : null;
  const message = forecast.question ?? forecast.remark;
  if (!message) return null;
  return (
    <AfterPause key={message}>
      <Slip message={message} isCaution={Boolean(forecast.contradicts ?? forecast.question)} />
    </AfterPause>
  );
}

const useStyles = themedStyles((colours) => ({
  place: {
    width: '100%',
    maxWidth: 520,
    alignSelf: 'center',
    padding: SPACE.sm,
    pointerEvents: 'none',
  },
  slip: {
    padding: SPACE.md,
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
    borderRadius: RADIUS.control,
    backgroundColor: colours.raised,
  },
}));
