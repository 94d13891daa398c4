import type { ScreenProps } from '../../navigation/routes';
import { Screen } from '../../ui/screen';

export function LaserScreen({ navigation }: ScreenProps<'Laser'>) {
  return <Screen title="Laser measure" onBack={() => navigation.goBack()} />;
}
