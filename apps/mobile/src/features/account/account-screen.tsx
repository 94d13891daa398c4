import type { ScreenProps } from '../../navigation/routes';
import { Screen } from '../../ui/screen';

export function AccountScreen({ navigation }: ScreenProps<'Account'>) {
  return <Screen title="Account" onBack={() => navigation.goBack()} />;
}
