import type { ScreenProps } from '../../navigation/routes';
import { Screen } from '../../ui/screen';

export function CheckScreen({ navigation }: ScreenProps<'Check'>) {
  return <Screen title="Check before you leave" onBack={() => navigation.goBack()} />;
}
