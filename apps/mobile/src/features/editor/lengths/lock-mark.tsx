import type { ReadingSource } from '@floorplan/core/model/reading';
import type { LengthSource } from '@floorplan/core/model/wall';
import Lock from 'lucide-react-native/icons/lock';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../../ui/icon';
import { Text } from '../../../ui/text';
import { SPACE } from '../../../ui/theme';

export const SOURCE_WORDS: Record<LengthSource, string> = {
  scanned: 'As scanned',
  drawn: 'As drawn',
  typed: 'As typed',
  laser: 'By laser',
};

const ICON_SIZE = 14;
const LINE = 20;

interface Props {
  readonly source: ReadingSource;
  /** Takes only what is left of its row, and is a bare padlock where its words do not fit. */
  readonly yields?: boolean;
}

export function LockMark({ source, yields }: Props) {
  const tone = source === 'laser' ? 'good' : 'muted';
  return (
    <View style={[styles.mark, yields && styles.firstLineOnly]}>
      <View style={styles.icon}>
        <Icon icon={Lock} tone={tone} size={ICON_SIZE} />
      </View>
      <Text variant="caption" tone={tone} maxFontSizeMultiplier={1.1}>
        {SOURCE_WORDS[source]}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  mark: { flexDirection: 'row', alignItems: 'center', columnGap: SPACE.xs },
  firstLineOnly: {
    flex: 1,
    minWidth: ICON_SIZE,
    height: LINE,
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    overflow: 'hidden',
  },
  icon: { height: LINE, justifyContent: 'center' },
});
