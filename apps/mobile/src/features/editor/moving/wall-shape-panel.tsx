import { addCorner } from '@floorplan/core/edits/corners';
import { deleteWall, mainFacing } from '@floorplan/core/edits/delete-wall';
import { setOpenPlan } from '@floorplan/core/edits/open-plan';
import { tagChimneyBreast, untaggedPier } from '@floorplan/core/edits/tag-chimney-breast';
import { setWallThickness, wideGapBehind } from '@floorplan/core/edits/wall-thickness';
import type { Id } from '@floorplan/core/model/ids';
import { findWall } from '@floorplan/core/model/wall-views';
import BrickWall from 'lucide-react-native/icons/brick-wall';
import Combine from 'lucide-react-native/icons/combine';
import Flame from 'lucide-react-native/icons/flame';
import Spline from 'lucide-react-native/icons/spline';
import SquareDashed from 'lucide-react-native/icons/square-dashed';
import { PanelAction, PanelRow } from '../inspector/panel-row';
import { RoomBehindAction } from '../rooms/room-behind-action';
import { useEditor } from '../state/use-editor';

export function WallShapePanel({ id }: { readonly id: Id }) {
  const { floor, commit, newId } = useEditor();
  const view = findWall(floor, id);
  if (!view) return null;
  const isOpen = view.room !== null && view.wall.open === true;
  const gap = view.room ? wideGapBehind(floor, view) : undefined;
  return (
    <PanelRow>
      {untaggedPier(floor, id) && (
        <PanelAction
          icon={Flame}
          label="Count as chimney breast"
          onPress={() => commit(tagChimneyBreast(floor, id, newId))}
        />
      )}
      <RoomBehindAction />
      <PanelAction
        icon={Spline}
        label="Add corner"
        onPress={() => commit(addCorner(floor, id, view.length / 2, newId))}
      />
      {view.room && (
        <PanelAction
          icon={SquareDashed}
          label="Open side"
          selected={isOpen}
          onPress={() => commit(setOpenPlan(floor, id, !isOpen, newId))}
        />
      )}
      {view.room && mainFacing(floor, view) && (
        <PanelAction
          icon={Combine}
          label="Merge rooms"
          onPress={() => commit(deleteWall(floor, id, newId))}
        />
      )}
      {gap && (
        <PanelAction
          icon={BrickWall}
          label="Gap is solid wall"
          onPress={() => commit(setWallThickness(floor, id, gap))}
        />
      )}
    </PanelRow>
  );
}
