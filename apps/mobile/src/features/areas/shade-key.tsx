import { drawSwatch, SWATCH } from '@floorplan/core/drawing/statement/shades';
import { ORIGIN } from '@floorplan/core/geometry/point';
import { SHADE_NAMES, type Shade } from '@floorplan/core/survey/statement/shading';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { Text } from '../../ui/text';
import { SPACE } from '../../ui/theme';

const SIZE = 14;
/** Shows against every shade, and against light and dark paper. */
const EDGE = '#7c7f87';

export function Swatch({ shade }: { readonly shade: Shade }) {
  return (
    <View aria-hidden>
      <Svg width={SIZE} height={SIZE} viewBox={`0 0 ${SWATCH} ${SWATCH}`}>
        {drawSwatch(shade, ORIGIN).map(({ contours, closed, fill = 'none' }, index) => (
          <Path
            key={index}
            d={contours
              .map(
                (line) => `M${line.map(({ x, y }) => `${x} ${y}`).join('L')}${closed ? 'Z' : ''}`,
              )
              .join('')}
            fill={fill}
            stroke={EDGE}
            strokeWidth={((closed ? 2 : 1) * SWATCH) / SIZE}
          />
        ))}
      </Svg>
    </View>
  );
}

export function ShadeKey({ shades }: { readonly shades: readonly Shade[] }) {
  return (
    <View style={styles.key}>
      {shades.map((shade) => (
        <View key={shade} style={styles.entry}>
          <Swatch shade={shade} />
          <Text variant="caption" style={styles.name}>
            {SHADE_NAMES[shade]}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  key: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.lg, rowGap: SPACE.xs },
  entry: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm, maxWidth: '100%' },
  name: { flexShrink: 1 },
});
