import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Dialog } from '../../../ui/dialog';
import { Text } from '../../../ui/text';
import { SPACE, useIsWide } from '../../../ui/theme';
import { TOOL_GROUPS } from '../catalogue.types';
import { switchToolAtom } from '../state/actions';
import { armedAtom, catalogueAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { ToolButton } from './tool-button';

interface Props {
  readonly onClose: () => void;
  readonly children?: ReactNode;
}

export function AllTools({ onClose, children }: Props) {
  const store = useEditorStore();
  const { tools } = useEditorValue(catalogueAtom);
  const armed = useEditorValue(armedAtom);
  const isWide = useIsWide();
  const groups = TOOL_GROUPS.filter((group) => tools.some((tool) => tool.group === group));
  return (
    <Dialog title="All tools" onClose={onClose}>
      {children}
      {groups.map((group) => (
        <View key={group}>
          <Text role="heading" aria-level={2} variant="overline" tone="muted">
            {group}
          </Text>
          <View style={styles.grid}>
            {tools
              .filter((tool) => tool.group === group)
              .map(({ id, label, icon }) => (
                <ToolButton
                  key={id}
                  {...{ label, icon }}
                  lines={2}
                  isArmed={armed?.id === id}
                  onPress={() => {
                    onClose();
                    store.set(switchToolAtom, id);
                  }}
                  style={isWide ? styles.oneOfSix : styles.oneOfFive}
                />
              ))}
          </View>
        </View>
      ))}
    </Dialog>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', paddingTop: SPACE.xs },
  oneOfFive: { width: '20%' },
  oneOfSix: { width: '16.6%' },
});
