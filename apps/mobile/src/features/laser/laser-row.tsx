import Bluetooth from 'lucide-react-native/icons/bluetooth';
import { useSettings } from '../../db/settings';
import { ListRow } from '../../ui/list-row';

export function LaserRow({ onPress }: { readonly onPress: () => void }) {
  const { laser } = useSettings();
  const detail = laser ? laser.name || 'Paired' : 'Pair a Leica or Bosch laser';
  return <ListRow icon={Bluetooth} title="Laser measure" detail={detail} onPress={onPress} />;
}
