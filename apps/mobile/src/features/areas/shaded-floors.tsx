import { PAPER } from '@floorplan/core/drawing/sheet/inks';
import { squaredFloor } from '@floorplan/core/drawing/sheet/squared-floor';
import { shadedMiniatures } from '@floorplan/core/drawing/statement/shaded-plan';
import { point } from '@floorplan/core/geometry/point';
import type { Floor } from '@floorplan/core/model/floor';
import type { Id } from '@floorplan/core/model/ids';
import { shadesOn } from '@floorplan/core/survey/statement/shading';
import { statementFloors } from '@floorplan/core/survey/statement/tables';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { memo } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { PlanCanvas } from '../../platform/plan-canvas';
import { Icon } from '../../ui/icon';
import { Section } from '../../ui/section';
import { Text } from '../../ui/text';
import { GUTTER, RADIUS, SPACE, themedStyles, useIsWide } from '../../ui/theme';
import { Touchable } from '../../ui/touchable';
import { ShadeKey } from './shade-key';

/** In millimetres of the drawing. */
const SPACE_FOR_PLAN = { width: 31, height: 37 };

interface Props {
  readonly floors: readonly Floor[];
  readonly onOpen: (floorId: Id) => void;
}

/** Every floor in miniature, shaded by how it counts. Each opens its own working. */
export const ShadedFloors = memo(function ShadedFloors({ floors, onOpen }: Props) {
  const styles = useStyles();
  const shown = statementFloors({ floors }).map((floor) => squaredFloor(floor, { floors }));
  const zoom = useIsWide() && shown.length <= 3 ? 6.4 : 4;
  const picture = { width: SPACE_FOR_PLAN.width * zoom, height: SPACE_FOR_PLAN.height * zoom };
  return (
    <Section title="Rooms on each floor">
      <FlatList
        horizontal
        data={shadedMiniatures(shown, SPACE_FOR_PLAN)}
        keyExtractor={({ floor }) => floor.id}
        initialNumToRender={5}
        showsHorizontalScrollIndicator={shown.length > 4}
        style={styles.toEdges}
        contentContainerStyle={styles.tiles}
        renderItem={({ item: { floor, drawing, height } }) => (
          <Touchable
            aria-label={`Rooms of ${floor.name}`}
            filled
            onPress={() => onOpen(floor.id)}
            style={[styles.tile, { width: picture.width + 2 * SPACE.sm + 2 }]}
          >
            <View style={styles.paper}>
              <PlanCanvas
                {...picture}
                items={[drawing]}
                transform={{ scale: zoom, offset: point(0, (picture.height - height * zoom) / 2) }}
              />
            </View>
            <View style={styles.caption}>
              <Text variant="label" numberOfLines={2} style={styles.name}>
                {floor.name}
              </Text>
              <Icon icon={ChevronRight} tone="muted" size={16} />
            </View>
          </Touchable>
        )}
      />
      <ShadeKey shades={shadesOn(shown)} />
    </Section>
  );
});

const useStyles = themedStyles((colours) => ({
  toEdges: { flexGrow: 0, marginHorizontal: -GUTTER },
  tiles: { gap: SPACE.md, paddingHorizontal: GUTTER },
  tile: { gap: SPACE.sm },
  paper: {
    alignItems: 'center',
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.control,
    borderWidth: StyleSheet.hairlineWidth,
    borderColor: colours.rule,
    backgroundColor: PAPER,
  },
  caption: { flexDirection: 'row', alignItems: 'center' },
  name: { flexShrink: 1 },
}));
