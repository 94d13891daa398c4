import { canRedo, canUndo } from '@floorplan/core/edits/history';
import type { Id } from '@floorplan/core/model/ids';
import { useNavigation } from '@react-navigation/native';
import ArrowLeft from 'lucide-react-native/icons/arrow-left';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import Keyboard from 'lucide-react-native/icons/keyboard';
import List from 'lucide-react-native/icons/list';
import Redo from 'lucide-react-native/icons/redo-2';
import Undo from 'lucide-react-native/icons/undo-2';
import { atom } from 'jotai';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { HEARS_KEYS } from '../../../platform/key-presses';
import { Dialog } from '../../../ui/dialog';
import { Icon } from '../../../ui/icon';
import { IconButton } from '../../../ui/icon-button';
import { Text } from '../../../ui/text';
import { RADIUS, SPACE, themedStyles, useIsTight, useIsWide } from '../../../ui/theme';
import { Touchable } from '../../../ui/touchable';
import { RoomList } from '../inspector/room-list';
import { ShortcutsDialog } from '../shortcuts/shortcuts-dialog';
import { redoAtom, undoAtom } from '../state/actions';
import { floorAtom, historyAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';
import { leaveFormsAtom } from '../state/unapplied';
import { FloorSwitcher } from './floor-switcher';

const floorNameAtom = atom((get) => get(floorAtom).name);
const canUndoAtom = atom((get) => canUndo(get(historyAtom)));
const canRedoAtom = atom((get) => canRedo(get(historyAtom)));

export function UndoRedo() {
  const store = useEditorStore();
  return (
    <>
      <IconButton
        icon={Undo}
        label="Undo"
        disabled={!useEditorValue(canUndoAtom)}
        onPress={() => store.set(undoAtom)}
      />
      <IconButton
        icon={Redo}
        label="Redo"
        disabled={!useEditorValue(canRedoAtom)}
        onPress={() => store.set(redoAtom)}
      />
    </>
  );
}

export function EditorHeader({ projectId }: { readonly projectId: Id }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const isWide = useIsWide();
  const isTight = useIsTight();
  const name = useEditorValue(floorNameAtom);
  const [open, setOpen] = useState<'floors' | 'rooms' | 'shortcuts'>();
  const store = useEditorStore();
  const leaving = (run: () => void) => () => store.set(leaveFormsAtom, run);
  const close = () => setOpen(undefined);
  return (
    <View style={[styles.header, isTight && styles.toEdges]}>
      <IconButton icon={ArrowLeft} label="Back" onPress={leaving(() => navigation.goBack())} />
      <View role="heading" aria-label={name} style={styles.title}>
        <Touchable
          aria-label={`${name}, switch floor`}
          onPress={leaving(() => setOpen('floors'))}
          style={styles.switcher}
        >
          <Text
            variant={isTight ? 'strong' : 'title'}
            numberOfLines={1}
            maxFontSizeMultiplier={1.3}
            style={styles.name}
          >
            {name}
          </Text>
          <Icon icon={ChevronDown} size={18} />
        </Touchable>
      </View>
      {isWide && HEARS_KEYS && (
        <IconButton
          icon={Keyboard}
          label="Keyboard shortcuts"
          onPress={() => setOpen('shortcuts')}
        />
      )}
      <IconButton icon={List} label="Rooms and walls" onPress={leaving(() => setOpen('rooms'))} />
      <UndoRedo />
      {open === 'floors' && <FloorSwitcher projectId={projectId} onClose={close} />}
      {open === 'shortcuts' && <ShortcutsDialog onClose={close} />}
      {open === 'rooms' && (
        <Dialog title="Rooms and walls" onClose={close} flush>
          <RoomList onChosen={close} />
        </Dialog>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  header: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: SPACE.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
  },
  toEdges: { paddingHorizontal: 0 },
  title: { flex: 1, flexDirection: 'row' },
  switcher: {
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.xs,
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.control,
  },
  name: { flexShrink: 1 },
}));
