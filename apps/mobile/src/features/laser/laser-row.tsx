import { ListRow } from '../../ui/list-row';

export function LaserRow(props: { readonly onPress: () => void }) {
  return <ListRow title="Laser measure" onPress={props.onPress} />;
}
