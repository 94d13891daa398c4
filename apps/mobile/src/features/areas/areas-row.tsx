import type { Project } from '@floorplan/core/model/project';
import { ListRow } from '../../ui/list-row';

export function AreasRow(props: { readonly project: Project; readonly onPress: () => void }) {
  return <ListRow title="Area statement" onPress={props.onPress} />;
}
