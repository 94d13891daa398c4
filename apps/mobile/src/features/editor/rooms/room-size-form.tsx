import { roomExtent } from '@floorplan/core/edits/resize-room';
import type { Id } from '@floorplan/core/model/ids';
import { lockOf } from '@floorplan/core/model/reading-views';
import { findRoom } from '@floorplan/core/model/wall-views';
import { measureRoom, siteOfSize, type Size } from '@floorplan/core/survey/readings/room-readings';
import { LengthForm } from '../lengths/length-form';
import { useEditor } from '../state/use-editor';

export function RoomSizeForm({ id }: { readonly id: Id }) {
  const { floor, newId } = useEditor();
  const room = findRoom(floor, id);
  if (!room) return null;
  const fieldOf = (size: Size, label: string) => {
    const span = siteOfSize(room, size);
    return {
      label,
      value: roomExtent(room)[size],
      lock: span && lockOf(floor, span)?.reading.source,
    };
  };
  return (
    <LengthForm
      fields={{ width: fieldOf('width', 'Width'), length: fieldOf('length', 'Length') }}
      edit={(_lengths, _keys, measured) => measureRoom(floor, id, measured, newId)}
    />
  );
}
