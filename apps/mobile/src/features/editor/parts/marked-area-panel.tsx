import { eavesOf, setHeadroomDepth } from '@floorplan/core/edits/low-headroom';
import {
  changeMarkedArea,
  rectangleOf,
  resizeMarkedArea,
} from '@floorplan/core/edits/marked-areas';
import { areaOf } from '@floorplan/core/geometry/polygon';
import type { Id } from '@floorplan/core/model/ids';
import { MAX_NAME_LENGTH } from '@floorplan/core/model/limits';
import type { MarkedArea, MarkedAreaKind } from '@floorplan/core/model/parts';
import { formatArea } from '@floorplan/core/model/units';
import { lowHeadroomLimit } from '@floorplan/core/survey/area-sentences';
import { useCallback, useEffect, useRef, useState } from 'react';
import { Text } from '../../../ui/text';
import { TextField } from '../../../ui/text-field';
import { PanelRow } from '../inspector/panel-row';
import { LengthForm } from '../lengths/length-form';
import { floorAtom } from '../state/atoms';
import { basisAtom } from '../state/atoms';
import { useEditorStore } from '../state/store';
import { useEditorValue } from '../state/store';
import { useEditor } from '../state/use-editor';
import { useIsPlacing } from './use-is-placing';
import { Choices } from './choices';
import { DuplicateAction } from './duplicate-action';
import { areaName, OUTLINED_AREAS } from './names';
import { changeToolSettings } from './tool-settings';

const EFFECTS: Record<MarkedAreaKind, string> = {
  excluded: 'The part inside rooms comes off the total.',
  bay: 'The part outside rooms is added to the total.',
  'low-headroom': 'It is stated on the sheet, and comes off a sales or living area.',
  note: 'It does not change the total.',
  'roof-light': 'It does not change the total.',
};

export function MarkedAreaPanel({ id }: { readonly id: Id }) {
  const { floor, units, commit } = useEditor();
  const isPlacing = useIsPlacing();
  const basis = useEditorValue(basisAtom);
  const area = floor.markedAreas.find((other) => other.id === id);
  if (!area) return null;
  const { kind } = area;
  return (
    <>
      {kind !== 'low-headroom' && kind !== 'roof-light' && <LabelField area={area} />}
      <SizeFields area={area} />
      <Text variant="caption" tone="muted">
        {formatArea(areaOf(area.polygon), units)}
        {kind === 'low-headroom' && ` under ${lowHeadroomLimit(units, basis)} high`}.{' '}
        {EFFECTS[kind]}
      </Text>
      {!isPlacing && (
        <PanelRow>
          {kind !== 'roof-light' && (
            <Choices<MarkedAreaKind>
              values={OUTLINED_AREAS}
              nameOf={areaName}
              chosen={kind}
              onChoose={(chosen) => commit(changeMarkedArea(floor, id, { kind: chosen }))}
            />
          )}
          <DuplicateAction kind="marked-area" id={id} />
        </PanelRow>
      )}
    </>
  );
}

function SizeFields({ area }: { readonly area: MarkedArea }) {
  const { floor } = useEditor();
  const [eaves, box] = [eavesOf(floor, area), rectangleOf(area.polygon)];
  if (eaves) {
    return (
      <LengthForm
        key="eaves"
        fields={{ depth: { label: 'Depth', value: eaves.depth } }}
        edit={({ depth }) => setHeadroomDepth(floor, area.id, depth)}
        onApplied={(edited) => {
          const deepened = edited.floor.markedAreas.find(({ id }) => id === area.id) ?? area;
          changeToolSettings({ eavesDepth: (eavesOf(edited.floor, deepened) ?? eaves).depth });
        }}
      />
    );
  }
  return (
    box && (
      <LengthForm
        fields={{ w: { label: 'Width', value: box.w }, h: { label: 'Length', value: box.h } }}
        edit={(size) => resizeMarkedArea(floor, area.id, size)}
      />
    )
  );
}

/** Saved as one undo step when the field is left, or when its panel closes. */
function LabelField({ area: { id, label = '' } }: { readonly area: MarkedArea }) {
  const store = useEditorStore();
  const { commit } = useEditor();
  const [shown, setShown] = useState<string>();
  const unsaved = useRef<string>(undefined);
  const save = useCallback(() => {
    const typed = unsaved.current?.trim();
    unsaved.current = undefined;
    if (typed === undefined) return;
    const result = changeMarkedArea(store.get(floorAtom), id, { label: typed });
    if (result.ok) commit(result);
  }, [store, commit, id]);
  useEffect(() => save, [save]);
  return (
    <TextField
      label="Area label"
      hideLabel
      placeholder="Label, printed on the plan"
      value={shown ?? label}
      maxLength={MAX_NAME_LENGTH}
      returnKeyType="done"
      onChangeText={(text) => {
        unsaved.current = text;
        setShown(text);
      }}
      onBlur={() => {
        save();
        setShown(undefined);
      }}
    />
  );
}
