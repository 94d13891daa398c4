import { StyleSheet, View } from 'react-native';
import { Text } from '../../ui/text';
import { BAR, themedStyles } from '../../ui/theme';
import { Touchable } from '../../ui/touchable';

interface Props<Tab> {
  readonly tabs: readonly Tab[];
  readonly open: Tab;
  readonly onOpen: (tab: Tab) => void;
}

export function PanelTabs<Tab extends { label: string }>({ tabs, open, onOpen }: Props<Tab>) {
  const styles = useStyles();
  return (
    <View role="tablist" style={styles.tabs}>
      {tabs.map((tab) => (
        <Touchable
          key={tab.label}
          role="tab"
          aria-selected={tab === open}
          onPress={() => onOpen(tab)}
          style={[styles.tab, tab === open && styles.open]}
        >
          <Text
            variant="strong"
            tone={tab === open ? 'ink' : 'muted'}
            numberOfLines={1}
            maxFontSizeMultiplier={1.2}
          >
            {tab.label}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  tabs: {
    flexDirection: 'row',
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
  },
  tab: {
    flex: 1,
    minHeight: 48,
    alignItems: 'center',
    justifyContent: 'center',
    borderBottomWidth: BAR,
    borderColor: 'transparent',
  },
  open: { borderColor: colours.accent },
}));
