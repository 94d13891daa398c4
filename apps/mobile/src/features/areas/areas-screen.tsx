import type { ScreenProps } from '../../navigation/routes';
import { Screen } from '../../ui/screen';

export function AreasScreen({ navigation }: ScreenProps<'Areas'>) {
  return <Screen title="Area statement" onBack={() => navigation.goBack()} />;
}
