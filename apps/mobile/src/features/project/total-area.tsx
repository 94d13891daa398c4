import { BASIS_NAMES } from '@floorplan/core/model/area-basis';
import { basisOf } from '@floorplan/core/model/presentation';
import type { Project } from '@floorplan/core/model/project';
import { formatArea, mainUnits } from '@floorplan/core/model/units';
import { propertyFigure } from '@floorplan/core/survey/area-bases';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../ui/text';
import { GUTTER, SPACE } from '../../ui/theme';

/** The figure that the whole job is for, in both systems of units. */
export function TotalArea({ project }: { readonly project: Project }) {
  const basis = basisOf(project.presentation);
  const { area, isEdited } = propertyFigure(project.floors, basis);
  const units = mainUnits(project.presentation.units);
  return (
    <View accessible style={styles.block}>
      <Text variant="overline" tone="muted">
        {BASIS_NAMES[basis]}
      </Text>
      <View style={styles.figures}>
        <Text variant="display" figures>
          {formatArea(area, units)}
        </Text>
        <Text tone="muted" figures>
          {formatArea(area, units === 'metric' ? 'imperial' : 'metric')}
        </Text>
      </View>
      {isEdited && (
        <Text variant="caption" tone="caution">
          Includes a total that was typed in.
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  block: { gap: SPACE.xs, paddingHorizontal: GUTTER, paddingTop: SPACE.sm },
  figures: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: SPACE.md },
});
