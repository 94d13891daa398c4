import { countOf } from '@floorplan/core/model/count-of';
import type { ScanDraft } from '@floorplan/core/scan/scan-draft';
import { StyleSheet, View } from 'react-native';
import type { Interruption } from '../../../../modules/room-scan/scanner.types';
import { Button } from '../../../ui/button';
import { Screen } from '../../../ui/screen';
import { Text } from '../../../ui/text';
import { SPACE } from '../../../ui/theme';
import { LiveOutline } from './live-outline';
import { sightingOf } from './sighting';
import { CAUSES } from './words';

interface Props {
  /** Unknown when the app was closed. */
  readonly cause?: Interruption;
  readonly draft: ScanDraft;
  readonly onChoice: (partialRoom: 'kept' | 'dropped') => void;
  readonly onBack: () => void;
}

export function Interrupted({ cause, draft, onChoice, onBack }: Props) {
  const { rooms = [], partial } = draft.at(-1) ?? {};
  const present = sightingOf(partial);
  return (
    <Screen
      title="Scan room"
      onBack={onBack}
      footer={
        <>
          <Button
            grow
            kind="secondary"
            label="Keep partial"
            disabled={draft.length === 0}
            onPress={() => onChoice('kept')}
          />
          <Button grow label="Rescan" onPress={() => onChoice('dropped')} />
        </>
      }
    >
      <View style={styles.words}>
        <Text role="alert" variant="title">
          Scan interrupted – rescan or keep partial
        </Text>
        <Text tone="muted">
          {cause ? CAUSES[cause] : 'The scan was closed before it was done.'} It had found{' '}
          {countOf(present.walls.length, 'wall')} of this room.
          {rooms.length > 0 &&
            ` Either way, you keep the ${countOf(rooms.length, 'finished room')}.`}
        </Text>
      </View>
      <View style={styles.outline}>
        <LiveOutline finished={rooms.map(({ json }) => sightingOf(json))} present={present} />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  words: { gap: SPACE.sm },
  outline: { flex: 1, minHeight: 200 },
});
