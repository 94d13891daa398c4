import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from './icon';
import { Text } from './text';
import { GUTTER, SPACE, themedStyles, useIsTight } from './theme';
import { Touchable } from './touchable';

interface Props {
  readonly title: string;
  readonly detail?: string;
  /** A third line, for facts about the row. */
  readonly footnote?: string;
  /** States, on a line under the words. */
  readonly badges?: ReactNode;
  readonly icon?: LucideIcon;
  readonly leading?: ReactNode;
  /** An area or a length, set right. */
  readonly figure?: string;
  /** A word of caution under the figure, such as "Edited". */
  readonly figureNote?: string;
  /** A control of its own at the row's end, in place of the chevron. */
  readonly trailing?: ReactNode;
  readonly onPress?: () => void;
}

/** The widths below which a figure goes under its words. */
const SIDE_BY_SIDE = { withPicture: 330, plain: 270 };

/** A row that runs from edge to edge over a hairline. */
export function ListRow(props: Props) {
  const { icon, leading, figure, figureNote, trailing, onPress } = props;
  const styles = useStyles();
  const isTight = useIsTight(leading ? SIDE_BY_SIDE.withPicture : SIDE_BY_SIDE.plain);
  const mostLines = isTight ? 4 : 2;
  const mainStyle = [styles.main, Boolean(trailing) && styles.beforeControl];
  const content = (
    <>
      {icon ? <Icon icon={icon} /> : leading}
      <View style={isTight ? styles.stack : styles.line}>
        <View style={styles.words}>
          <Text variant="strong" numberOfLines={mostLines}>
            {props.title}
          </Text>
          {[props.detail, props.footnote].filter(Boolean).map((line, index) => (
            <Text key={index} variant="caption" tone="muted" numberOfLines={mostLines}>
              {line}
            </Text>
          ))}
          {props.badges && <View style={styles.badges}>{props.badges}</View>}
        </View>
        {figure ? (
          <View style={styles.figure}>
            <Text variant="strong" figures>
              {figure}
            </Text>
            {figureNote ? (
              <Text variant="caption" tone="caution">
                {figureNote}
              </Text>
            ) : null}
          </View>
        ) : null}
      </View>
      {onPress && !trailing && <Icon icon={ChevronRight} tone="muted" size={18} />}
    </>
  );
  return (
    <View style={styles.row}>
      {onPress ? (
        <Touchable onPress={() => onPress()} style={mainStyle}>
          {content}
        </Touchable>
      ) : (
        <View style={mainStyle}>{content}</View>
      )}
      {trailing && <View style={styles.control}>{trailing}</View>}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    flexDirection: 'row',
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
  },
  main: {
    flex: 1,
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.lg,
    paddingHorizontal: GUTTER,
    paddingVertical: SPACE.md,
  },
  beforeControl: { paddingRight: SPACE.xs },
  line: { flex: 1, flexDirection: 'row', alignItems: 'center', columnGap: SPACE.lg },
  stack: { flex: 1, alignItems: 'flex-start' },
  words: { flexGrow: 1, flexShrink: 1, maxWidth: '100%', gap: 1 },
  badges: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.md },
  figure: { alignItems: 'flex-end' },
  control: { justifyContent: 'center', paddingRight: SPACE.sm },
}));
