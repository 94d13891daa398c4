import type { Id } from '@floorplan/core/model/ids';
import type { ReadingView } from '@floorplan/core/model/reading-views';
import { formatReading } from '@floorplan/core/model/reading-words';
import { findWall } from '@floorplan/core/model/wall-views';
import {
  contradictionInWords,
  contradictionsOf,
  type Contradiction,
} from '@floorplan/core/survey/contradictions';
import { allowOutOfSquare, dropReading } from '@floorplan/core/survey/readings/ways-out';
import { takeReading } from '@floorplan/core/survey/readings/take-reading';
import { useMemo } from 'react';
import { Notice } from '../../../ui/notice';
import { PanelAction, PanelRow } from '../inspector/panel-row';
import { useEditor } from '../state/use-editor';

function WaysOut({ found }: { readonly found: Contradiction }) {
  const { floor, units, newId, commit } = useEditor();
  const { overruled, against } = found;
  const [rival, ...others] = against;
  const skewed = useMemo(() => allowOutOfSquare(floor, found), [floor, found]);
  const figure = ({ reading }: ReadingView) => formatReading(reading.length, units);
  // Of two, the user knows which is right. Of more, which is wrong.
  const choices =
    rival && others.length === 0
      ? [
          { label: `Keep ${figure(rival)}`, wrong: overruled },
          { label: `Keep ${figure(overruled)}`, wrong: rival },
        ]
      : [overruled, ...against].map((wrong) => ({ label: `Drop ${figure(wrong)}`, wrong }));
  return (
    <PanelRow>
      {!rival && (
        <PanelAction
          label={`Keep ${figure(overruled)}`}
          onPress={() => commit(takeReading(floor, overruled.site, overruled.reading, newId))}
        />
      )}
      {choices.map(({ label, wrong }) => (
        <PanelAction
          key={wrong.reading.id}
          label={label}
          onPress={() => commit(dropReading(floor, found, wrong, newId))}
        />
      ))}
      {rival && skewed.ok && <PanelAction label="Out of square" onPress={() => commit(skewed)} />}
    </PanelRow>
  );
}

/** For a room, or any of its walls: the first contradiction that it has a part in. */
export function ContradictionPanel({ id }: { readonly id: Id }) {
  const { floor, units } = useEditor();
  const found = contradictionsOf(floor).find(({ overruled, against }) => {
    const ids = [id, findWall(floor, id)?.room?.id];
    const faces = [overruled, ...against].flatMap(({ from, to }) => [from, to]);
    return faces.some((face) => ids.includes((face.room ?? face).id));
  });
  if (!found) return null;
  return (
    <>
      <Notice bare tone="caution" message={contradictionInWords(found, units)} />
      <WaysOut found={found} />
    </>
  );
}
