import { duplicateRoom } from '@floorplan/core/edits/duplicate-room';
import { turnRoomClear } from '@floorplan/core/edits/move-rooms';
import { setLowCeiling, setRoomColour, setShowArea } from '@floorplan/core/edits/room-details';
import type { Id } from '@floorplan/core/model/ids';
import { standingOf } from '@floorplan/core/model/room';
import { findRoom } from '@floorplan/core/model/wall-views';
import { QUARTER_TURN } from '@floorplan/core/tools/bearings';
import ArrowDownFromLine from 'lucide-react-native/icons/arrow-down-from-line';
import Copy from 'lucide-react-native/icons/copy';
import Crosshair from 'lucide-react-native/icons/crosshair';
import EyeOff from 'lucide-react-native/icons/eye-off';
import Palette from 'lucide-react-native/icons/palette';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import { useState } from 'react';
import { ROOM_COLOURS } from '../../../ui/room-colours';
import { Swatches } from '../../../ui/swatches';
import { PanelAction, PanelRow } from '../inspector/panel-row';
import { useEditor } from '../state/use-editor';

export function RoomActions({ id }: { readonly id: Id }) {
  const { floor, allFloors, newId, commit, openTool } = useEditor();
  const [isPickingColour, setIsPickingColour] = useState(false);
  const room = findRoom(floor, id);
  if (!room) return null;

  if (isPickingColour) {
    const paint = (colour?: string) => {
      if (colour !== room.colour) commit(setRoomColour(floor, id, colour));
      setIsPickingColour(false);
    };
    return (
      <PanelRow>
        <Swatches
          label="Room colour"
          hideLabel
          options={ROOM_COLOURS}
          value={room.colour}
          onChange={paint}
        />
        <PanelAction label="By type" selected={!room.colour} onPress={() => paint()} />
      </PanelRow>
    );
  }
  return (
    <PanelRow>
      {room.source === 'scan' && (
        <PanelAction icon={Crosshair} label="Measure room" onPress={() => openTool('measure')} />
      )}
      <PanelAction
        icon={RotateCw}
        label="Turn"
        onPress={() => commit(turnRoomClear(floor, id, QUARTER_TURN))}
      />
      <PanelAction
        icon={Copy}
        label="Duplicate"
        onPress={() => commit(duplicateRoom(floor, id, newId, allFloors()))}
      />
      <PanelAction icon={Palette} label="Colour" onPress={() => setIsPickingColour(true)} />
      <PanelAction
        icon={EyeOff}
        label="Hide area"
        selected={!room.showArea}
        onPress={() => commit(setShowArea(floor, id, !room.showArea))}
      />
      {standingOf(room) === 'indoor' && (
        <PanelAction
          icon={ArrowDownFromLine}
          label="Mostly under 7 ft"
          selected={room.lowCeiling === true}
          onPress={() => commit(setLowCeiling(floor, id, !room.lowCeiling))}
        />
      )}
    </PanelRow>
  );
}
