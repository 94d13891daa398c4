import { StyleSheet, View } from 'react-native';
import { Dialog } from '../../../ui/dialog';
import { Text } from '../../../ui/text';
import { SPACE } from '../../../ui/theme';
import { catalogueAtom } from '../state/atoms';
import { useEditorValue } from '../state/store';

const ALWAYS = [
  ['Type in the first length field', '0 to 9'],
  ['Next field, Apply, or Done', 'Enter'],
  ['Cancel, leave the tool, or deselect', 'Esc'],
  ['Nudge 1 cm, or pan', 'Arrows'],
  ['Point the next wall', 'Arrows'],
  ['Nudge 10 cm', 'Shift + Arrows'],
  ['Delete the selection', 'Delete'],
  ['Undo', 'Ctrl or ⌘ + Z'],
  ['Redo', 'Ctrl or ⌘ + Shift + Z'],
  ['Zoom in and out', '+ and −'],
  ['Fit the plan', 'Z'],
  ['Select', 'V'],
];

export function ShortcutsDialog({ onClose }: { readonly onClose: () => void }) {
  const ofTools = useEditorValue(catalogueAtom).tools.flatMap(({ label, shortcut }) =>
    shortcut ? [[label, shortcut.toUpperCase()]] : [],
  );
  return (
    <Dialog title="Keyboard shortcuts" onClose={onClose}>
      <View style={styles.list}>
        {[...ALWAYS, ...ofTools].map(([what, keys]) => (
          <View key={what} style={styles.row}>
            <Text style={styles.what}>{what}</Text>
            <Text variant="label">{keys}</Text>
          </View>
        ))}
      </View>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.sm },
  row: { flexDirection: 'row', alignItems: 'baseline', gap: SPACE.lg },
  what: { flex: 1 },
});
