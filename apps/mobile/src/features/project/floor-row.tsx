import { miniatureOf } from '@floorplan/core/drawing/miniature';
import { copyFloor, moveFloor } from '@floorplan/core/edits/floors';
import { replaceById, withoutId } from '@floorplan/core/edits/replace';
import { countOf } from '@floorplan/core/model/count-of';
import type { Floor } from '@floorplan/core/model/floor';
import type { Id } from '@floorplan/core/model/ids';
import { basisOf } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { formatArea, mainUnits } from '@floorplan/core/model/units';
import { floorFigure } from '@floorplan/core/survey/area-bases';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Copy from 'lucide-react-native/icons/copy';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash-2';
import { memo, useState } from 'react';
import { currentProject, saveFloors } from '../../db/projects';
import { later } from '../../later/load';
import { newId } from '../../platform/new-id';
import { confirm } from '../../ui/confirm';
import { ListRow } from '../../ui/list-row';
import type { MenuItem } from '../../ui/menu';
import { Miniature } from '../../ui/miniature';
import { MoreButton } from '../../ui/more-button';
import { showError } from '../../ui/toast';

const FloorDialog = later('FloorDialog');

interface Props {
  readonly project: Project;
  readonly floor: Floor;
  readonly onOpen: (floorId: Id) => void;
}

function listChanges({ id, floors }: Project, floor: Floor): MenuItem[] {
  const move = (by: -1 | 1) => () => saveFloors(id, moveFloor(floors, floor.id, by));

  function duplicate() {
    const result = copyFloor(floors, floor.id, newId);
    if (result.ok) saveFloors(id, result.floors);
    else showError(result.refusal.message);
  }

  async function remove() {
    const isSure = await confirm({
      title: `Delete “${floor.name}”?`,
      message: 'Everything drawn on it goes too. This cannot be undone.',
      action: 'Delete',
      danger: true,
    });
    // Sync may have changed the other floors while the question was open.
    if (isSure) saveFloors(id, withoutId(currentProject(id)?.floors ?? [], floor.id));
  }

  return [
    { label: 'Move up', icon: ArrowUp, disabled: floor === floors[0], onPress: move(-1) },
    { label: 'Move down', icon: ArrowDown, disabled: floor === floors.at(-1), onPress: move(1) },
    { label: 'Duplicate', icon: Copy, onPress: duplicate },
    { label: 'Delete floor', icon: Trash, danger: true, onPress: () => void remove() },
  ];
}

export const FloorRow = memo(function FloorRow({ project, floor, onOpen }: Props) {
  const [isRenaming, setIsRenaming] = useState(false);
  const { area, apart, isEdited } = floorFigure(floor, basisOf(project.presentation));
  const rename = {
    label: 'Rename or change level',
    icon: Pencil,
    onPress: () => setIsRenaming(true),
  };
  return (
    <>
      <ListRow
        leading={<Miniature path={miniatureOf(floor)} />}
        title={floor.name}
        detail={`Level ${floor.level} · ${countOf(floor.rooms.length, 'room')}`}
        footnote={apart ? 'Not counted in the total' : undefined}
        figure={formatArea(area, mainUnits(project.presentation.units))}
        figureNote={isEdited ? 'Edited' : undefined}
        onPress={() => onOpen(floor.id)}
        trailing={
          <MoreButton subject={floor.name} items={[rename, ...listChanges(project, floor)]} />
        }
      />
      {isRenaming && (
        <FloorDialog
          title="Rename floor"
          action="Save"
          floor={floor}
          onSave={(title) => {
            saveFloors(project.id, replaceById(project.floors, { ...floor, ...title }));
            setIsRenaming(false);
          }}
          onClose={() => setIsRenaming(false)}
        />
      )}
    </>
  );
});
