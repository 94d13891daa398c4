import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from './icon-button';
import { CompactText, Text } from './text';
import { GUTTER, SPACE } from './theme';

export interface HeaderProps {
  readonly title: string;
  readonly subtitle?: string;
  /** A screen with no way back is a tab, and its title is set large. */
  readonly onBack?: () => void;
  readonly actions?: ReactNode;
}

export function Header({ title, subtitle, onBack, actions }: HeaderProps) {
  return (
    <View style={[styles.header, !onBack && styles.large]}>
      <CompactText>
        {onBack && <IconButton icon={ArrowLeft} label="Back" onPress={onBack} />}
        <View style={styles.words}>
          <Text role="heading" variant={onBack ? 'title' : 'display'} numberOfLines={1}>
            {title}
          </Text>
          {subtitle ? (
            <Text variant="caption" tone="muted" numberOfLines={1}>
              {subtitle}
            </Text>
          ) : null}
        </View>
        {actions}
      </CompactText>
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.sm,
  },
  large: { minHeight: 80, paddingLeft: GUTTER, paddingTop: SPACE.xl, paddingBottom: SPACE.sm },
  words: { flex: 1 },
});
