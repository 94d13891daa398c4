import { MINIATURE_SIZE } from '@floorplan/core/drawing/miniature';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { RADIUS, themedStyles, useColours } from './theme';

const SIZE = 60;
const MARGIN = 14;
const VIEW_BOX = `${-MARGIN} ${-MARGIN} ${MINIATURE_SIZE + 2 * MARGIN} ${MINIATURE_SIZE + 2 * MARGIN}`;
const NOTHING_DRAWN = 'M18 26H82V74H18Z';

/** A plan at the head of a row. `path` is from `miniatureOf`, and blank when nothing is drawn. */
export function Miniature({ path }: { readonly path: string }) {
  const styles = useStyles();
  const { ink, paper, muted } = useColours();
  return (
    <View aria-hidden style={styles.frame}>
      <Svg width={SIZE} height={SIZE} viewBox={VIEW_BOX}>
        {path ? (
          <Path d={path} fill={paper} stroke={ink} strokeWidth={2.2} />
        ) : (
          <Path
            d={NOTHING_DRAWN}
            fill="none"
            stroke={muted}
            strokeWidth={2}
            strokeDasharray="6 5"
          />
        )}
      </Svg>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  frame: { borderRadius: RADIUS.control, backgroundColor: colours.wash },
}));
