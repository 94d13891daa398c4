import { overrideTotal } from '@floorplan/core/edits/override-total';
import { refusalInWords } from '@floorplan/core/edits/result';
import { basisInWords, type AreaBasis } from '@floorplan/core/model/area-basis';
import { readArea } from '@floorplan/core/model/typed-length';
import { formatArea } from '@floorplan/core/model/units';
import { basisOfOverride, floorFigure } from '@floorplan/core/survey/area-bases';
import { atom } from 'jotai';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '../../../ui/button';
import { Dialog } from '../../../ui/dialog';
import { Notice } from '../../../ui/notice';
import { Text } from '../../../ui/text';
import { TextField } from '../../../ui/text-field';
import { SPACE } from '../../../ui/theme';
import { Touchable } from '../../../ui/touchable';
import { commitAtom } from '../state/actions';
import { basisAtom, floorAtom, unitsAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { useEditor } from '../state/use-editor';
import { Floating } from '../surface/view-controls';

const CAPTIONS: Record<AreaBasis, string> = {
  total: 'Total',
  gia: 'GIA',
  sales: 'Sales',
  living: 'Living',
};

const figureAtom = atom((get) => floorFigure(get(floorAtom), get(basisAtom)));
const totalAtom = atom((get) => formatArea(get(figureAtom).area, get(unitsAtom)));
const isEditedAtom = atom((get) => get(figureAtom).isEdited);

function OverrideDialog({ onClose }: { readonly onClose: () => void }) {
  const { floor, units, commit } = useEditor();
  const [text, setText] = useState('');
  const [error, setError] = useState<string>();
  const basis = useEditorValue(basisAtom);
  const { calculated, isEdited } = useEditorValue(figureAtom);
  const unused = isEdited ? null : floor.totalAreaOverride;

  const save = () => {
    const reading = readArea(text, units);
    if (!reading.ok) {
      setError(reading.reason);
      return;
    }
    const result = overrideTotal(floor, reading.value, { basis, calculated });
    if (!result.ok) {
      setError(refusalInWords(result.refusal, units));
      return;
    }
    commit(result);
    onClose();
  };

  return (
    <Dialog
      title="Floor total"
      onClose={onClose}
      footer={<Button grow label="Save" onPress={save} />}
    >
      <TextField
        label={`Total in ${units === 'metric' ? 'm²' : 'ft²'}`}
        hint={`The plan adds up to ${formatArea(calculated, units)}. A figure typed here is used in its place, as the ${basisInWords(basis)} only, until you reset it.`}
        error={error}
        value={text}
        autoFocus
        inputMode="decimal"
        onChangeText={(typed) => {
          setText(typed);
          setError(undefined);
        }}
        onSubmitEditing={save}
      />
      {unused !== null && (
        <Notice
          tone="info"
          message={`${formatArea(unused, units)} was typed as the ${basisInWords(basisOfOverride(floor))}, so it is not used here. Saving replaces it.`}
        />
      )}
    </Dialog>
  );
}

export function FloorTotal() {
  const store = useEditorStore();
  const total = useEditorValue(totalAtom);
  const isEdited = useEditorValue(isEditedAtom);
  const basis = useEditorValue(basisAtom);
  const [isOpen, setIsOpen] = useState(false);
  const reset = () => store.set(commitAtom, overrideTotal(store.get(floorAtom), null));
  return (
    <Floating>
      <Touchable
        aria-label={`Floor total ${total}${isEdited ? ', edited' : ''}`}
        onPress={() => setIsOpen(true)}
        style={styles.total}
      >
        <Text variant="caption" tone={isEdited ? 'caution' : 'muted'} maxFontSizeMultiplier={1.3}>
          {isEdited ? 'Edited' : CAPTIONS[basis]}
        </Text>
        <Text variant="strong" figures maxFontSizeMultiplier={1.3}>
          {total}
        </Text>
      </Touchable>
      {isEdited && (
        <Touchable onPress={reset} style={styles.total}>
          <Text variant="label" maxFontSizeMultiplier={1.3} style={styles.reset}>
            Reset
          </Text>
        </Touchable>
      )}
      {isOpen && <OverrideDialog onClose={() => setIsOpen(false)} />}
    </Floating>
  );
}

const styles = StyleSheet.create({
  total: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm, paddingHorizontal: SPACE.md },
  reset: { textDecorationLine: 'underline' },
});
