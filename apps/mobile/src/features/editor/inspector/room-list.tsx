import { contentsOf, type Listed } from '@floorplan/core/editor/target-words';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../../ui/icon-button';
import { ListRow } from '../../../ui/list-row';
import { Text } from '../../../ui/text';
import { GUTTER, SPACE } from '../../../ui/theme';
import { useEditor } from '../state/use-editor';

/** The plan in words. Choosing a row selects it, which opens its lengths in the inspector. */
export function RoomList({ onChosen }: { readonly onChosen?: () => void }) {
  const { floor, units, select, closeTool } = useEditor();
  const [openId, setOpenId] = useState<string>();
  const contents = contentsOf(floor, units);

  const row = ({ target, name, detail, figure, parts }: Listed) => {
    const isOpen = openId === target.id;
    const choose = () => {
      onChosen?.();
      closeTool();
      select(target);
    };
    const toggle = parts && (
      <IconButton
        icon={isOpen ? ChevronUp : ChevronDown}
        label={`${isOpen ? 'Hide' : 'Show'} the walls of ${name}`}
        onPress={() => setOpenId(isOpen ? undefined : target.id)}
      />
    );
    return (
      <View key={target.id}>
        <ListRow title={name} detail={detail} figure={figure} trailing={toggle} onPress={choose} />
        {isOpen && <View style={styles.parts}>{parts?.().map(row)}</View>}
      </View>
    );
  };

  if (contents.length > 0) return contents.map(row);
  return (
    <Text tone="muted" style={styles.none}>
      Nothing is drawn on this floor yet. Add a room from the toolbar.
    </Text>
  );
}

const styles = StyleSheet.create({
  parts: { paddingLeft: SPACE.lg },
  none: { padding: GUTTER },
});
