import { AREA_BASES, BASIS_NAMES } from '@floorplan/core/model/area-basis';
import { basisOf } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { formatArea, mainUnits } from '@floorplan/core/model/units';
import { propertyFigure } from '@floorplan/core/survey/area-bases';
import { StyleSheet, View } from 'react-native';
import { savePresentation } from '../../db/projects';
import { Text } from '../../ui/text';
import { GUTTER, SPACE, themedStyles, useIsTight } from '../../ui/theme';
import { Touchable } from '../../ui/touchable';

const HINTS = {
  total: 'The rooms, added up',
  gia: 'Inside the outside walls',
  sales: 'Without low headroom or garages',
  living: 'To the outer faces, as in the US',
};

/** The four bases, each with the figure that it gives. */
export function BasisChooser({ project }: { readonly project: Project }) {
  const styles = useStyles();
  const isTight = useIsTight();
  const { id, floors, presentation } = project;
  return (
    <View role="radiogroup" aria-label="Area basis" style={styles.toEdges}>
      {AREA_BASES.map((areaBasis) => {
        const { area, isEdited } = propertyFigure(floors, areaBasis);
        const isChosen = areaBasis === basisOf(presentation);
        return (
          <Touchable
            key={areaBasis}
            role="radio"
            aria-checked={isChosen}
            onPress={() => savePresentation(id, { ...presentation, areaBasis })}
            style={styles.row}
          >
            <View style={[styles.ring, isChosen && styles.chosen]} />
            <View style={isTight ? styles.stack : styles.line}>
              <View style={styles.words}>
                <Text variant={isChosen ? 'strong' : 'body'}>{BASIS_NAMES[areaBasis]}</Text>
                <Text variant="caption" tone="muted">
                  {HINTS[areaBasis]}
                </Text>
              </View>
              <View style={styles.figure}>
                <Text variant="strong" tone={isChosen ? 'ink' : 'muted'} figures>
                  {formatArea(area, mainUnits(presentation.units))}
                </Text>
                {isEdited && (
                  <Text variant="caption" tone="caution">
                    Edited
                  </Text>
                )}
              </View>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  toEdges: { marginHorizontal: -GUTTER, marginTop: -SPACE.lg },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.md,
    paddingHorizontal: GUTTER,
    paddingVertical: SPACE.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
  },
  ring: { width: 20, height: 20, borderRadius: 10, borderWidth: 1.5, borderColor: colours.muted },
  chosen: { borderWidth: 6, borderColor: colours.accent },
  line: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: SPACE.md },
  stack: { flex: 1, alignItems: 'flex-start' },
  words: { flexGrow: 1, flexShrink: 1, maxWidth: '100%' },
  figure: { alignItems: 'flex-end' },
}));
