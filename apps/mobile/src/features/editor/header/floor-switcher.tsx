import {
  addFloor,
  copyFloor,
  suggestedFloors,
  type FloorAdded,
} from '@floorplan/core/edits/floors';
import type { Refused } from '@floorplan/core/edits/result';
import type { Id } from '@floorplan/core/model/ids';
import { formatArea } from '@floorplan/core/model/units';
import { floorFigure } from '@floorplan/core/survey/area-bases';
import { useNavigation } from '@react-navigation/native';
import Check from 'lucide-react-native/icons/check';
import Copy from 'lucide-react-native/icons/copy';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { saveFloors } from '../../../db/projects';
import type { ScreenProps } from '../../../navigation/routes';
import { newId } from '../../../platform/new-id';
import { Button } from '../../../ui/button';
import { Chips } from '../../../ui/chips';
import { Dialog } from '../../../ui/dialog';
import { Icon } from '../../../ui/icon';
import { ListRow } from '../../../ui/list-row';
import { Notice } from '../../../ui/notice';
import { GUTTER, SPACE } from '../../../ui/theme';
import { floorAtom, hostAtom } from '../state/atoms';
import { useEditorValue } from '../state/store';

interface Props {
  readonly projectId: Id;
  readonly onClose: () => void;
}

export function FloorSwitcher({ projectId, onClose }: Props) {
  const navigation = useNavigation<ScreenProps<'Editor'>['navigation']>();
  const { floors, units, basis } = useEditorValue(hostAtom);
  const present = useEditorValue(floorAtom);
  const [refusal, setRefusal] = useState<string>();
  const suggestions = suggestedFloors(floors);

  const open = (floorId: Id) => {
    onClose();
    navigation.setParams({ floorId });
  };
  const openAdded = (added: FloorAdded | Refused) => {
    if (!added.ok) {
      setRefusal(added.refusal.message);
      return;
    }
    saveFloors(projectId, added.floors);
    open(added.floor.id);
  };

  return (
    <Dialog title="Floors" onClose={onClose} flush>
      {floors.map((floor) => (
        <ListRow
          key={floor.id}
          title={floor.name}
          detail={floor.id === present.id ? 'Open now' : undefined}
          leading={
            <View style={styles.tick}>
              {floor.id === present.id && <Icon icon={Check} tone="accent" />}
            </View>
          }
          figure={formatArea(floorFigure(floor, basis).area, units)}
          figureNote={floorFigure(floor, basis).isEdited ? 'Edited' : undefined}
          onPress={() => open(floor.id)}
        />
      ))}
      <View style={styles.adding}>
        <Chips
          label="Add an empty floor"
          options={suggestions.map(({ name }, index) => ({ value: index, label: name }))}
          onChange={(index) =>
            openAdded(addFloor(floors, suggestions[index] ?? suggestions[0], newId))
          }
        />
        <Button
          kind="secondary"
          icon={Copy}
          label={`Copy this floor as ${suggestions[0].name}`}
          onPress={() => openAdded(copyFloor(floors, present.id, newId, suggestions[0]))}
        />
        {refusal && <Notice tone="error" message={refusal} />}
      </View>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  tick: { width: 22 },
  adding: { gap: SPACE.lg, paddingHorizontal: GUTTER, paddingVertical: SPACE.lg },
});
