import { addFeature } from '@floorplan/core/edits/features';
import { addLowHeadroom } from '@floorplan/core/edits/low-headroom';
import { addOpening, offsetFrom } from '@floorplan/core/edits/openings';
import type { Id } from '@floorplan/core/model/ids';
import type { WallEnd } from '@floorplan/core/model/wall';
import { findWall, type WallView } from '@floorplan/core/model/wall-views';
import { useState } from 'react';
import { PanelAction, PanelRow } from '../inspector/panel-row';
import { LengthForm } from '../lengths/length-form';
import { useEditor } from '../state/use-editor';
import { Choices } from './choices';
import { FeatureForm } from './feature-form';
import { nextOpening, useToolSettings } from './tool-settings';
import { useMeasuredEnd } from './wall-end';

const OPENINGS = ['door', 'window', 'opening'] as const;
const IN_ROOMS = [...OPENINGS, 'bay', 'chimney-breast', 'alcove', 'low-headroom'] as const;
type Addition = (typeof IN_ROOMS)[number];

/** Adds a part to the selected wall by its numbers alone, with no aiming. */
export function AddToWallPanel({ id }: { readonly id: Id }) {
  const view = findWall(useEditor().floor, id);
  return view && !(view.room && view.wall.open) ? <Additions view={view} /> : null;
}

function Additions({ view }: { readonly view: WallView }) {
  const { select } = useEditor();
  const [adding, setAdding] = useState<Addition>();
  const { end, swap } = useMeasuredEnd(view.direction);
  const feature = view.room && view.wall.feature;
  return (
    <>
      <PanelRow>
        {feature && (
          <PanelAction
            label={`Edit ${feature.kind.replace('-', ' ')}`}
            onPress={() => select({ kind: 'feature', id: feature.id })}
          />
        )}
        <Choices<Addition>
          values={view.room && !feature ? IN_ROOMS : OPENINGS}
          nameOf={(addition) => `Add ${addition.replace('-', ' ')}`}
          chosen={adding}
          onChoose={(addition) => setAdding(addition === adding ? undefined : addition)}
        />
      </PanelRow>
      {adding && <AdditionForm key={adding} adding={adding} view={view} end={end} />}
      {adding && adding !== 'low-headroom' && <PanelRow>{swap}</PanelRow>}
    </>
  );
}

function AdditionForm({ adding, view, end }: { adding: Addition; view: WallView; end: WallEnd }) {
  const { floor, newId } = useEditor();
  const settings = useToolSettings();
  const centred = (width: number) => Math.max(0, (view.length - width) / 2);

  if (adding === 'low-headroom') {
    return (
      <LengthForm
        autoFocus
        applyLabel="Add"
        fields={{ depth: { label: 'Depth', value: settings.eavesDepth } }}
        edit={({ depth }) => addLowHeadroom(floor, view.id, depth, newId)}
      />
    );
  }
  if (adding === 'bay' || adding === 'chimney-breast' || adding === 'alcove') {
    const spec = settings.features[adding === 'bay' ? settings.bayShape : adding];
    return (
      <FeatureForm
        spec={{ ...spec, offset: centred(spec.width) }}
        wallLength={view.length}
        end={end}
        edit={(placed) => addFeature(floor, view.id, placed, newId)}
      />
    );
  }
  const spec = nextOpening(settings, adding);
  return (
    <LengthForm
      autoFocus
      applyLabel="Add"
      fields={{
        width: { label: 'Width', value: spec.width },
        gap: { label: 'Offset', value: centred(spec.width) },
      }}
      edit={({ width, gap }, typed) => {
        const offset = typed.includes('gap')
          ? offsetFrom(end, view.length, gap, width)
          : centred(width);
        return addOpening(floor, view.id, { ...spec, width, offset }, newId);
      }}
    />
  );
}
