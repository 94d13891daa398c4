import type { Project } from '@floorplan/core/model/project';
import { ListRow } from '../../ui/list-row';

export function CheckRow(props: { readonly project: Project; readonly onPress: () => void }) {
  return <ListRow title="Check before you leave" onPress={props.onPress} />;
}
