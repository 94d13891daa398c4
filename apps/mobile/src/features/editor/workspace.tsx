import { atom } from 'jotai';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Section } from '../../ui/section';
import { CompactText } from '../../ui/text';
import { LaserButton } from '../laser/laser-button';
import { EmptyFloor } from './inspector/empty-floor';
import { BottomSheet, SidePanel } from './inspector/inspector';
import { RoomList } from './inspector/room-list';
import { useHasSidePanel } from './layout';
import { UnappliedDialog } from './lengths/unapplied-dialog';
import { Remark } from './readings/remark';
import { UnlockDialog } from './readings/unlock-dialog';
import { floorAtom } from './state/atoms';
import { useEditorValue } from './state/store';
import { Surface } from './surface/surface';
import { Complaint, ViewControls } from './surface/view-controls';
import { Toolbar } from './toolbar/toolbar';
import { useShortcuts } from './shortcuts/use-shortcuts';

const isBlankAtom = atom((get) => {
  const { rooms, freeWalls } = get(floorAtom);
  return rooms.length + freeWalls.length === 0;
});

interface Props {
  /** Floats over the top left of the plan. */
  readonly summary?: ReactNode;
  /** The way to scan a room. It is given a function to call before it leaves the screen. */
  readonly scanning?: (beforeLeaving?: () => void) => ReactNode;
  /** Puts Scan on the toolbar. */
  readonly onScan?: () => void;
}

/** The plan, the inspector and the toolbar, for the floor of the nearest `EditorProvider`. */
export function Workspace({ summary, scanning, onScan }: Props) {
  const hasSidePanel = useHasSidePanel();
  const emptyFloor = useEditorValue(isBlankAtom) && <EmptyFloor>{scanning?.()}</EmptyFloor>;
  useShortcuts();
  return (
    <View style={styles.fill}>
      <CompactText>
        <View style={styles.row}>
          <Surface>
            <ViewControls button={<LaserButton />}>{summary}</ViewControls>
            <View style={styles.foot}>
              <Remark />
              <Complaint />
              {!hasSidePanel && <BottomSheet idle={emptyFloor} />}
            </View>
          </Surface>
          {hasSidePanel && (
            <SidePanel
              idle={
                emptyFloor || (
                  <ScrollView>
                    <Section title="Rooms and walls" flush>
                      <RoomList />
                    </Section>
                  </ScrollView>
                )
              }
            />
          )}
        </View>
      </CompactText>
      <Toolbar more={scanning} onScan={onScan} />
      <UnappliedDialog />
      <UnlockDialog />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  row: { flex: 1, flexDirection: 'row' },
  foot: { flex: 1, justifyContent: 'flex-end', pointerEvents: 'box-none' },
});
