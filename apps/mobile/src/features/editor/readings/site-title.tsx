import type { SiteView } from '@floorplan/core/model/reading-views';
import { siteName } from '@floorplan/core/model/reading-words';
import { roomName } from '@floorplan/core/model/room';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../../ui/text';
import { SPACE } from '../../../ui/theme';

/** Names the reading to be taken, large enough to read with a laser held at arm's length. */
export function SiteTitle({ view, aside }: { readonly view: SiteView; readonly aside?: string }) {
  const { room } = view.from;
  return (
    <View style={styles.line}>
      <Text
        role="heading"
        aria-level={2}
        aria-live="polite"
        variant="title"
        numberOfLines={2}
        style={styles.name}
      >
        {room ? `${roomName(room)} · ${siteName(view)}` : siteName(view)}
      </Text>
      {aside && (
        <Text variant="caption" tone="muted" figures>
          {aside}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'baseline', gap: SPACE.sm },
  name: { flex: 1 },
});
