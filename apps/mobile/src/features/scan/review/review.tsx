import { refusalInWords } from '@floorplan/core/edits/result';
import type { Floor } from '@floorplan/core/model/floor';
import type { Project } from '@floorplan/core/model/project';
import { mainUnits } from '@floorplan/core/model/units';
import { wallsOf } from '@floorplan/core/model/wall-views';
import { convertBatch, NO_WALLS } from '@floorplan/core/scan/convert-scans';
import { placeScan } from '@floorplan/core/scan/place-scan';
import type { Batch } from '@floorplan/core/scan/scan-draft';
import { scanBeside } from '@floorplan/core/tools/position-scan';
import { useState } from 'react';
import { newId } from '../../../platform/new-id';
import { Button } from '../../../ui/button';
import { confirm } from '../../../ui/confirm';
import { EmptyState } from '../../../ui/empty-state';
import { Screen } from '../../../ui/screen';
import { showError, showToast } from '../../../ui/toast';
import { EditorProvider } from '../../editor/editor-provider';
import { Position } from './position';
import { ReviewWorkspace } from './review-workspace';

interface Props {
  readonly project: Project;
  readonly floor: Floor;
  readonly batch: Batch;
  readonly onChange: (reviewed: Floor) => void;
  readonly onPlaced: (floor: Floor) => void;
  readonly onDiscard: () => void;
  readonly onBack: () => void;
}

const askToDiscard = () =>
  confirm({
    title: 'Discard this scan?',
    message: 'You would have to scan it again.',
    action: 'Discard',
    cancel: 'Keep',
    danger: true,
  });

export function Review({ project, floor, batch, onChange, onPlaced, onDiscard, onBack }: Props) {
  const [converted] = useState(() => convertBatch(batch, newId));
  const [positioned, setPositioned] = useState<Floor>();
  const units = mainUnits(project.presentation.units);
  const discard = () => void askToDiscard().then((yes) => yes && onDiscard());

  if (!converted.ok) {
    const { code, message } = converted.refusal;
    return (
      <Screen title="Review scan" layout="column" onBack={onBack}>
        <EmptyState
          title="This scan cannot be placed"
          message={
            code === NO_WALLS.refusal.code
              ? 'It has no walls. Discard it and scan again, more slowly.'
              : message
          }
        >
          <Button label="Discard" onPress={discard} />
        </EmptyState>
      </Screen>
    );
  }

  const scan = batch.reviewed ?? converted.floor;
  const place = (lying: Floor) => {
    const result = placeScan(floor, lying, newId, project.floors);
    const remark = result.ok && result.remark?.(units);
    if (remark) showToast(remark);
    if (result.ok) onPlaced(result.floor);
    else showError(refusalInWords(result.refusal, units));
  };
  // With nothing to line it up with, a scan places itself.
  const floorBelow = project.floors.find((f) => f.level === floor.level - 1 && f.rooms.length > 0);
  const startPlacing = () =>
    floorBelow || wallsOf(floor).length > 0
      ? setPositioned(scanBeside(floor, scan, floorBelow))
      : place(scan);

  return positioned ? (
    <EditorProvider
      key="position"
      floor={positioned}
      floors={floorBelow && [floorBelow]}
      units={units}
      onChange={setPositioned}
    >
      <Position base={floor} onPlace={place} onBack={() => setPositioned(undefined)} />
    </EditorProvider>
  ) : (
    <EditorProvider key="review" floor={scan} units={units} onChange={onChange}>
      <ReviewWorkspace
        warnings={converted.warnings}
        onPlace={startPlacing}
        onDiscard={discard}
        onBack={onBack}
      />
    </EditorProvider>
  );
}
