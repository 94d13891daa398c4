import { boundsOf, growBounds, heightOf, widthOf } from '@floorplan/core/geometry/bounds';
import { mainAxisOf } from '@floorplan/core/geometry/main-axis';
import { endsOf, type Segment } from '@floorplan/core/geometry/segment';
import { turnAbout } from '@floorplan/core/model/motion';
import { movedLine } from '@floorplan/core/scan/capture';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { useColours } from '../../../ui/theme';
import type { Sighting } from './sighting';

/** In metres. */
const MARGIN = 0.5;
const WALL = 0.1;

interface Props {
  readonly finished: readonly Sighting[];
  readonly present: Sighting;
}

/** The rooms so far in ink, and the one being scanned in red. It fills its parent. */
export function LiveOutline({ finished, present }: Props) {
  const { ink, accent, paper } = useColours();
  const all = [...finished, present];
  if (all.every(({ walls }) => walls.length === 0)) return null;
  const squaring = turnAbout(-mainAxisOf(all[0]?.walls ?? []));
  const squared = (lines: readonly Segment[]) => lines.map((line) => movedLine(line, squaring));
  const pathOf = (lines: readonly Segment[]) =>
    squared(lines)
      .map(({ start, end }) => `M${start.x} ${start.y}L${end.x} ${end.y}`)
      .join('');
  const box = growBounds(boundsOf(endsOf(squared(all.flatMap(({ walls }) => walls)))), MARGIN);
  const solid = { strokeWidth: WALL, strokeLinecap: 'square' } as const;
  return (
    <View accessible role="img" aria-label="Outline of the scan" style={StyleSheet.absoluteFill}>
      <Svg
        width="100%"
        height="100%"
        viewBox={[box.left, box.top, widthOf(box), heightOf(box)].join(' ')}
      >
        <Path d={pathOf(finished.flatMap(({ walls }) => walls))} stroke={ink} {...solid} />
        <Path d={pathOf(present.walls)} stroke={accent} {...solid} />
        <Path
          d={pathOf(all.flatMap(({ openings }) => openings))}
          stroke={paper}
          strokeWidth={WALL * 0.7}
        />
      </Svg>
    </View>
  );
}
