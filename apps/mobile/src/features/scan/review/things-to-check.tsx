import { countOf } from '@floorplan/core/model/count-of';
import type { Warning } from '@floorplan/core/model/warning';
import { guessesToConfirm } from '@floorplan/core/scan/scan-warnings';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Dialog } from '../../../ui/dialog';
import { Notice } from '../../../ui/notice';
import { SPACE } from '../../../ui/theme';
import { PanelAction } from '../../editor/inspector/panel-row';
import { useEditor } from '../../editor/state/use-editor';
import { Floating } from '../../editor/surface/view-controls';

/** Goes from each guessed edge to the next, for as long as there are any. */
function GuessedEdges() {
  const { floor, selection, select, closeTool } = useEditor();
  const guesses = guessesToConfirm(floor);
  const next = guesses[(guesses.findIndex(({ id }) => id === selection?.id) + 1) % guesses.length];
  if (!next) return null;
  const show = () => {
    closeTool();
    select({ kind: 'wall', id: next.id });
  };
  return (
    <Floating>
      <PanelAction
        icon={TriangleAlert}
        label={`Confirm ${countOf(guesses.length, 'guessed edge')}`}
        onPress={show}
      />
    </Floating>
  );
}

export function ThingsToCheck({ warnings }: { readonly warnings: readonly Warning[] }) {
  const [isOpen, setIsOpen] = useState(false);
  const notes = warnings.filter(({ code }) => code !== 'guessed-edge');
  return (
    <View style={styles.things}>
      <GuessedEdges />
      {notes.length > 0 && (
        <Floating>
          <PanelAction
            icon={Info}
            label={`${countOf(notes.length, 'thing')} to check`}
            onPress={() => setIsOpen(true)}
          />
        </Floating>
      )}
      {isOpen && (
        <Dialog title="Things to check" onClose={() => setIsOpen(false)}>
          {notes.map(({ message }, index) => (
            <Notice key={index} tone="caution" message={message} />
          ))}
        </Dialog>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  things: { alignItems: 'flex-start', gap: SPACE.xs, pointerEvents: 'box-none' },
});
