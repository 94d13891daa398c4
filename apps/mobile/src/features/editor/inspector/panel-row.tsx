import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Chip } from '../../../ui/chip';
import { steady } from '../../../ui/steady';
import { SPACE } from '../../../ui/theme';
import { useHasTallPanel } from '../layout';

/** The space between a panel's content and its edges. */
export const PANEL_GUTTER = SPACE.md;

/** One line that scrolls sideways on a phone. It wraps where the inspector has the height. */
export function PanelRow({ children }: { readonly children: ReactNode }) {
  if (useHasTallPanel()) return <View style={[styles.row, styles.wrapped]}>{children}</View>;
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="always"
      showsHorizontalScrollIndicator={false}
      style={styles.toEdges}
      contentContainerStyle={[styles.row, styles.inGutters]}
    >
      {children}
    </ScrollView>
  );
}

interface ActionProps {
  readonly label: string;
  readonly icon?: LucideIcon;
  readonly onPress: () => void;
  /** Given only for a choice that stays on or off. */
  readonly selected?: boolean;
  readonly disabled?: boolean;
}

export const PanelAction = steady(function PanelAction({ selected, ...chip }: ActionProps) {
  return (
    <Chip
      {...chip}
      aria-label={chip.label}
      accessibilityState={{ selected }}
      {...{ 'aria-pressed': selected }}
      filled={selected}
    />
  );
});

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm },
  wrapped: { flexWrap: 'wrap' },
  toEdges: { flexGrow: 0, marginHorizontal: -PANEL_GUTTER },
  inGutters: { paddingHorizontal: PANEL_GUTTER },
});
