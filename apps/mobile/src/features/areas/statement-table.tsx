import { ROUNDING, type Row } from '@floorplan/core/survey/statement/ledger';
import type { Table } from '@floorplan/core/survey/statement/tables';
import { View } from 'react-native';
import { Text } from '../../ui/text';
import { SPACE, themedStyles } from '../../ui/theme';
import { Swatch } from './shade-key';

function Line({ row, isFirst }: { readonly row: Row; readonly isFirst: boolean }) {
  const styles = useStyles();
  const { kind, label, note, shade, number, figures, isPublished } = row;
  const variant = kind === 'total' ? 'strong' : 'body';
  const tone = label === ROUNDING ? 'muted' : 'ink';
  return (
    <View
      accessible
      role="row"
      style={[
        styles.row,
        kind === 'total' && styles.total,
        kind === 'start' && !isFirst && styles.afresh,
        isPublished && styles.published,
      ]}
    >
      <View role="rowheader" style={styles.name}>
        {shade && (
          <View style={styles.marker}>
            <Swatch shade={shade} />
          </View>
        )}
        {number !== undefined && (
          <Text tone="muted" figures style={[styles.text, styles.number]}>
            {number}
          </Text>
        )}
        <View style={styles.words}>
          <Text variant={variant} tone={tone} style={styles.text}>
            {label}
          </Text>
          {note && (
            <Text variant="caption" tone="muted">
              {note}
            </Text>
          )}
        </View>
      </View>
      {figures.map((figure, column) => (
        <Text
          key={column}
          role="cell"
          variant={variant}
          tone={tone}
          figures
          style={[styles.text, styles.figure]}
        >
          {figure}
        </Text>
      ))}
    </View>
  );
}

export function StatementTable({ table: { title, columns, rows } }: { readonly table: Table }) {
  const styles = useStyles();
  return (
    <View>
      <View style={styles.head}>
        <Text role="heading" aria-level={2} variant="overline" style={styles.words}>
          {title}
        </Text>
        {columns.map((unit) => (
          <Text key={unit} variant="caption" tone="muted" style={styles.figure}>
            {unit}
          </Text>
        ))}
      </View>
      <View role="table" aria-label={title}>
        {rows.map((row, index) => (
          <Line key={index} row={row} isFirst={index === 0} />
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  head: {
    flexDirection: 'row',
    alignItems: 'baseline',
    gap: SPACE.sm,
    paddingVertical: SPACE.sm,
    paddingRight: SPACE.xs,
    borderBottomWidth: 1,
    borderColor: colours.ink,
  },
  row: { flexDirection: 'row', gap: SPACE.sm, paddingVertical: 6, paddingHorizontal: SPACE.xs },
  total: { borderTopWidth: 1, borderColor: colours.rule },
  afresh: { marginTop: SPACE.lg },
  published: { backgroundColor: colours.wash },
  name: { flex: 1, flexDirection: 'row', gap: SPACE.sm },
  marker: { paddingTop: SPACE.xs },
  number: { minWidth: 14 },
  words: { flex: 1 },
  text: { fontSize: 15 },
  figure: { minWidth: 64, textAlign: 'right' },
}));
