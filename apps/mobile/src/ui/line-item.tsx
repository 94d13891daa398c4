import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from './text';
import { SPACE } from './theme';

interface Props {
  readonly name: string;
  /** Such as a price or a balance. */
  readonly figure?: string;
  readonly detail: string;
  /** Its buttons. */
  readonly children?: ReactNode;
}

/** A name and its figure, over a line that explains them. */
export function LineItem({ name, figure, detail, children }: Props) {
  return (
    <View style={styles.item}>
      <View>
        <View style={styles.head}>
          <Text variant="strong">{name}</Text>
          <Text variant="strong" figures>
            {figure}
          </Text>
        </View>
        <Text variant="caption" tone="muted">
          {detail}
        </Text>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  item: { gap: SPACE.sm },
  head: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: SPACE.lg,
  },
});
