import type { Floor } from '@floorplan/core/model/floor';
import type { Project } from '@floorplan/core/model/project';
import { withPartialRoom } from '@floorplan/core/scan/scan-draft';
import { useState } from 'react';
import type { Interruption } from '../../../modules/room-scan/scanner.types';
import { arrivalsOf } from '../../db/projects';
import { currentScanDraft, savePlacedScan, saveScanDraft, useScanDraft } from '../../db/scans';
import { showToast } from '../../ui/toast';
import { CameraGate } from './capture/camera-gate';
import { Capture } from './capture/capture';
import { Interrupted } from './capture/interrupted';
import { Review } from './review/review';

type Stage = { name: 'capture' | 'review' } | { name: 'interrupted'; cause?: Interruption };

interface Props {
  readonly project: Project;
  readonly floor: Floor;
  readonly onLeave: () => void;
}

/** Capture, review, place. It starts wherever the floor's draft had got to. */
export function ScanFlow({ project, floor, onLeave }: Props) {
  const place = { projectId: project.id, floorId: floor.id };
  const draft = useScanDraft(place);
  const [stage, setStage] = useState<Stage>(() => {
    if (draft.some(({ partial }) => partial !== undefined)) return { name: 'interrupted' };
    return { name: draft.length > 0 ? 'review' : 'capture' };
  });
  const [batch, ...waiting] = draft;

  const reviewWhatIsLeft = () =>
    currentScanDraft(place).length > 0 ? setStage({ name: 'review' }) : onLeave();

  if (stage.name === 'capture') {
    return (
      <CameraGate onBack={onLeave}>
        {(scanner) => (
          <Capture
            {...{ scanner, place }}
            onEnd={reviewWhatIsLeft}
            onInterrupted={(cause) => setStage({ name: 'interrupted', cause })}
          />
        )}
      </CameraGate>
    );
  }
  if (stage.name === 'interrupted') {
    return (
      <Interrupted
        cause={stage.cause}
        draft={draft}
        onBack={onLeave}
        onChoice={(fate) => {
          saveScanDraft(place, withPartialRoom(draft, fate));
          setStage({ name: fate === 'kept' ? 'review' : 'capture' });
        }}
      />
    );
  }
  if (!batch) return null;
  return (
    <Review
      key={`${draft.length} ${arrivalsOf(project.id)}`}
      {...{ project, floor, batch }}
      onBack={onLeave}
      onChange={(reviewed) => saveScanDraft(place, [{ ...batch, reviewed }, ...waiting])}
      onDiscard={() => {
        saveScanDraft(place, waiting);
        reviewWhatIsLeft();
      }}
      onPlaced={(placed) => {
        savePlacedScan(project.id, placed);
        if (waiting.length > 0) showToast('Placed. Here are the rooms that you scanned next.');
        reviewWhatIsLeft();
      }}
    />
  );
}
