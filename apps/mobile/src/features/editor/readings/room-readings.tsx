import type { Id } from '@floorplan/core/model/ids';
import { midSentence } from '@floorplan/core/model/phrases';
import { readingsOf } from '@floorplan/core/model/reading-views';
import { formatReading, siteName } from '@floorplan/core/model/reading-words';
import { unlockReadings } from '@floorplan/core/survey/readings/lock';
import LockOpen from 'lucide-react-native/icons/lock-open';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../../ui/icon-button';
import { Text } from '../../../ui/text';
import { SPACE, themedStyles } from '../../../ui/theme';
import { LockMark } from '../lengths/lock-mark';
import { useEditor } from '../state/use-editor';

/** What has been measured in a room, each with the way to let it go. */
export function RoomReadings({ id }: { readonly id: Id }) {
  const styles = useStyles();
  const { floor, units, commit } = useEditor();
  const views = readingsOf(floor).filter(({ from }) => from.room?.id === id);
  if (views.length === 0) return null;
  return (
    <View role="list" aria-label="Readings">
      {views.map((view) => {
        const [name, figure] = [siteName(view), formatReading(view.reading.length, units)];
        return (
          <View key={view.reading.id} role="listitem" style={styles.row}>
            <Text numberOfLines={1} style={styles.name}>
              {name}
            </Text>
            <LockMark source={view.reading.source} />
            <Text variant="strong" figures>
              {figure}
            </Text>
            <IconButton
              icon={LockOpen}
              label={`Unlock ${midSentence(name)} ${figure}`}
              onPress={() => commit(unlockReadings(floor, [view]))}
            />
          </View>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
  },
  name: { flex: 1 },
}));
