import type { LucideIcon } from 'lucide-react-native';
import { StyleSheet, View } from 'react-native';
import { Icon } from './icon';
import { Text } from './text';
import { SPACE, type Tone } from './theme';

interface Props {
  readonly icon: LucideIcon;
  readonly label: string;
  readonly tone: Tone;
}

/** A state, in a word and a small icon. */
export function Badge({ icon, label, tone }: Props) {
  return (
    <View style={styles.badge}>
      <Icon icon={icon} tone={tone} size={14} />
      <Text variant="caption" tone={tone} style={styles.label}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  label: { flexShrink: 1 },
});
