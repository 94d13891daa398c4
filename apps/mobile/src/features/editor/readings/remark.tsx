import { reviewEdit } from '@floorplan/core/survey/readings/settle-readings';
import { atom } from 'jotai';
import { StyleSheet, View } from 'react-native';
import { Notice } from '../../../ui/notice';
import { SPACE } from '../../../ui/theme';
import { AfterPause } from '../lengths/after-pause';
import { floorAtom, panelPreviewAtom, remarkAtom, unitsAtom } from '../state/atoms';
import { useEditorValue } from '../state/store';

const forecastAtom = atom((get) => {
  const preview = get(panelPreviewAtom);
  return preview?.ok ? reviewEdit(get(floorAtom), preview, get(unitsAtom)) : undefined;
});

const Slip = ({
  message,
  isCaution,
}: {
  readonly message: string;
  readonly isCaution: boolean;
}) => (
  <View role="note" aria-live="polite" style={styles.slip}>
    <Notice tone={isCaution ? 'caution' : 'info'} message={message} />
  </View>
);

/** What the length being typed would do to the floor's readings, or what the last edit did. */
export function Remark() {
  const [forecast, last] = [useEditorValue(forecastAtom), useEditorValue(remarkAtom)];
  if (!forecast)
    return last?.remark ? <Slip message={last.remark} isCaution={last.contradicts} /> : null;
  const message = forecast.question ?? forecast.remark;
  if (!message) return null;
  return (
    <AfterPause key={message}>
      <Slip message={message} isCaution={forecast.contradicts || forecast.question !== undefined} />
    </AfterPause>
  );
}

const styles = StyleSheet.create({
  slip: {
    width: '100%',
    maxWidth: 520,
    alignSelf: 'center',
    padding: SPACE.sm,
    pointerEvents: 'none',
  },
});
