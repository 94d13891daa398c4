import { addFloor, suggestedFloors } from '@floorplan/core/edits/floors';
import type { Id } from '@floorplan/core/model/ids';
import type { Project } from '@floorplan/core/model/project';
import { saveFloors } from '../../db/projects';
import { later } from '../../later/load';
import { newId } from '../../platform/new-id';
import { Chips } from '../../ui/chips';
import { showError } from '../../ui/toast';

const FloorDialog = later('FloorDialog');

interface Props {
  readonly project: Project;
  readonly onAdded: (floorId: Id) => void;
  readonly onClose: () => void;
}

export function AddFloorDialog({ project, onAdded, onClose }: Props) {
  const suggestions = suggestedFloors(project.floors);

  function add(title = suggestions[0]) {
    const result = addFloor(project.floors, title, newId);
    onClose();
    if (!result.ok) {
      showError(result.refusal.message);
      return;
    }
    saveFloors(project.id, result.floors);
    onAdded(result.floor.id);
  }

  return (
    <FloorDialog
      title="Add a floor"
      action="Add and open"
      floor={{ name: '', level: suggestions[0].level }}
      onSave={add}
      onClose={onClose}
    >
      <Chips
        label="Pick one, or name your own below"
        options={suggestions.map(({ name }, index) => ({ value: index, label: name }))}
        onChange={(index) => add(suggestions[index])}
      />
    </FloorDialog>
  );
}
