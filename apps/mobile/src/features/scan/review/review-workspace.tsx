import { countOf } from '@floorplan/core/model/count-of';
import { formatArea } from '@floorplan/core/model/units';
import { wallsOf } from '@floorplan/core/model/wall-views';
import type { Warning } from '@floorplan/core/model/warning';
import { floorAreas } from '@floorplan/core/survey/areas';
import { Button } from '../../../ui/button';
import { Screen } from '../../../ui/screen';
import { UndoRedo } from '../../editor/header/editor-header';
import { isKeypadOpenAtom } from '../../editor/lengths/active-field';
import { useEditorValue } from '../../editor/state/store';
import { useEditor } from '../../editor/state/use-editor';
import { Workspace } from '../../editor/workspace';
import { ThingsToCheck } from './things-to-check';

interface Props {
  readonly warnings: readonly Warning[];
  readonly onPlace: () => void;
  readonly onDiscard: () => void;
  readonly onBack: () => void;
}

/** The scan under the editor's own tools. */
export function ReviewWorkspace({ warnings, onPlace, onDiscard, onBack }: Props) {
  const { floor, units } = useEditor();
  const walls = wallsOf(floor).filter(({ wall }) => !('open' in wall || 'guessed' in wall));
  const size = [
    countOf(floor.rooms.length, 'room'),
    countOf(walls.length, 'wall'),
    formatArea(floorAreas(floor).total, units),
  ];
  const isEmpty = wallsOf(floor).length === 0;
  return (
    <Screen
      title="Review scan"
      subtitle={isEmpty ? 'A scan with no walls cannot be placed' : size.join(' · ')}
      layout="full"
      onBack={onBack}
      actions={<UndoRedo />}
      footer={
        !useEditorValue(isKeypadOpenAtom) && (
          <>
            <Button grow kind="secondary" label="Discard" onPress={onDiscard} />
            <Button grow label="Place on floor" disabled={isEmpty} onPress={onPlace} />
          </>
        )
      }
    >
      <Workspace summary={<ThingsToCheck warnings={warnings} />} />
    </Screen>
  );
}
