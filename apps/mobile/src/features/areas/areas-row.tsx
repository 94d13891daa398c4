import { BASIS_NAMES } from '@floorplan/core/model/area-basis';
import { basisOf } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import Sigma from 'lucide-react-native/icons/sigma';
import { ListRow } from '../../ui/list-row';

export function AreasRow(props: { readonly project: Project; readonly onPress: () => void }) {
  return (
    <ListRow
      icon={Sigma}
      title="Area statement"
      detail={`${BASIS_NAMES[basisOf(props.project.presentation)]} · Change the basis`}
      onPress={props.onPress}
    />
  );
}
