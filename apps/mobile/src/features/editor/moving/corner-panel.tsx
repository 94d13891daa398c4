import { wallsAtCorner } from '@floorplan/core/edits/move-corner';
import type { Id } from '@floorplan/core/model/ids';
import { lockOf, wallAsSite } from '@floorplan/core/model/reading-views';
import { wallName } from '@floorplan/core/model/wall-name';
import { findWall, type WallView } from '@floorplan/core/model/wall-views';
import { measureCorner } from '@floorplan/core/survey/readings/take-reading';
import { Text } from '../../../ui/text';
import { LengthForm } from '../lengths/length-form';
import { useEditor } from '../state/use-editor';

export function CornerPanel({ id }: { readonly id: Id }) {
  const { floor, newId } = useEditor();
  const view = findWall(floor, id);
  if (!view?.room) return <Hint>Drag the end to move it, or onto a wall to close a room.</Hint>;

  const [first, second] = wallsAtCorner(view);
  const isAlike = wallName(first) === wallName(second);
  const fieldOf = (wall: WallView, place: string) => ({
    label: isAlike ? place : wallName(wall),
    value: wall.length,
    lock: lockOf(floor, wallAsSite(wall))?.reading.source,
  });
  return (
    <>
      <LengthForm
        fields={{
          before: fieldOf(first, 'First wall'),
          after: fieldOf(second, 'Next wall'),
        }}
        edit={(_lengths, _keys, { before, after }) =>
          measureCorner(floor, id, [before, after], newId)
        }
      />
      <Hint>Only this corner moves. Deleting it joins its two walls into one.</Hint>
    </>
  );
}

const Hint = ({ children }: { readonly children: string }) => (
  <Text variant="caption" tone="muted">
    {children}
  </Text>
);
