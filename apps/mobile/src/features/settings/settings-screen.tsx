import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import Palette from 'lucide-react-native/icons/palette';
import { StyleSheet, View } from 'react-native';
import { saveSettings, useSettings } from '../../db/settings';
import type { TabProps } from '../../navigation/routes';
import { ListRow } from '../../ui/list-row';
import { Screen } from '../../ui/screen';
import { Section } from '../../ui/section';
import { Segmented } from '../../ui/segmented';
import { COLOUR_MODES, UNITS } from '../../ui/sheet-options';
import { Text } from '../../ui/text';
import { GUTTER } from '../../ui/theme';
import { AccountRow } from '../account/account-row';
import { LaserRow } from '../laser/laser-row';
import { PurchaseSettings } from '../purchases/purchase-settings';

export function SettingsScreen({ navigation }: TabProps<'Settings'>) {
  const settings = useSettings();
  return (
    <Screen title="Settings" layout="list">
      <View>
        <AccountRow onPress={() => navigation.navigate('Account')} />
        <LaserRow onPress={() => navigation.navigate('Laser')} />
      </View>
      <View style={styles.inset}>
        <Section title="New projects">
          <Segmented
            label="Default units"
            options={UNITS}
            value={settings.units}
            onChange={(units) => saveSettings({ units })}
          />
          <Segmented
            label="Default colour mode"
            options={COLOUR_MODES}
            value={settings.colourMode}
            onChange={(colourMode) => saveSettings({ colourMode })}
          />
          <Text variant="caption" tone="muted">
            A project keeps its own choices, under Presentation.
          </Text>
        </Section>
      </View>
      <Section title="Your agency" flush>
        <ListRow
          icon={Palette}
          title="Branding"
          detail={settings.branding.agencyName || 'Logo, name, colour and disclaimer'}
          onPress={() => navigation.navigate('Branding')}
        />
      </Section>
      <View style={styles.inset}>
        <PurchaseSettings />
      </View>
      <Section title="Help" flush>
        <ListRow
          icon={GraduationCap}
          title="Replay the tutorial"
          detail="Draw a practice room in a minute"
          onPress={() => navigation.navigate('Tutorial')}
        />
      </Section>
    </Screen>
  );
}

const styles = StyleSheet.create({ inset: { paddingHorizontal: GUTTER } });
