import { ListRow } from '../../ui/list-row';

export function AccountRow(props: { readonly onPress: () => void }) {
  return <ListRow title="Account" onPress={props.onPress} />;
}
