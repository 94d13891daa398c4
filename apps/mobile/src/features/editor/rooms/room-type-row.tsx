import { setRoomType } from '@floorplan/core/edits/room-details';
import type { Id } from '@floorplan/core/model/ids';
import { ROOM_KINDS, ROOM_TYPES, type RoomType } from '@floorplan/core/model/room-types';
import { findRoom } from '@floorplan/core/model/wall-views';
import { useState } from 'react';
import { PanelAction, PanelRow } from '../inspector/panel-row';
import { useHasTallPanel } from '../layout';
import { useEditor } from '../state/use-editor';

const UPSTAIRS: readonly RoomType[] = ['bedroom', 'bathroom', 'landing', 'en-suite', 'loft'];
const DOWNSTAIRS: readonly RoomType[] = ['hall', 'kitchen', 'living-room', 'dining-room'];

/** A phone shows four at a time, so the likeliest for this level come first. */
const typesFor = (level: number) => [
  ...new Set([...(level > 0 ? UPSTAIRS : DOWNSTAIRS), ...ROOM_TYPES]),
];

/** The side panel wraps its rows, so all the types at once would push the sizes out of sight. */
const SHORT_LIST = 7;

const labelOf = (type: RoomType) =>
  type === 'detached-garage'
    ? 'Detached Garage'
    : type === 'other'
      ? 'Other'
      : ROOM_KINDS[type].name;

/** One tap sets a room's name, its colour and how its area counts. */
export function RoomTypeRow({ id }: { readonly id: Id }) {
  const { floor, allFloors, commit } = useEditor();
  const [isUnfolded, setIsUnfolded] = useState(false);
  const isShort = useHasTallPanel() && !isUnfolded;
  const room = findRoom(floor, id);
  if (!room) return null;
  const types = typesFor(floor.level).filter(
    (type, index) => !isShort || index < SHORT_LIST || (type === room.type && type !== 'other'),
  );
  return (
    <PanelRow>
      {types.map((type) => (
        <PanelAction
          key={type}
          label={labelOf(type)}
          selected={room.type === type && room.label !== ''}
          onPress={() => commit(setRoomType(floor, id, type, allFloors()))}
        />
      ))}
      {isShort && <PanelAction label="All types…" onPress={() => setIsUnfolded(true)} />}
    </PanelRow>
  );
}
