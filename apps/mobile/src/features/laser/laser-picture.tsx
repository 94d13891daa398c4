import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import { useColours } from '../../ui/theme';

const BODY = 'M11 27H75Q79 27 79 31V53Q79 57 75 57H11Q7 57 7 53V31Q7 27 11 27Z';

/** A laser with its back to one wall, shooting across the room at the other. */
export function LaserPicture({ isLit }: { readonly isLit: boolean }) {
  const { ink, muted, accent } = useColours();
  const beam = isLit ? accent : muted;
  return (
    <View aria-hidden style={styles.picture}>
      <Svg width={260} height={84} fill="none">
        <Path d="M30 3H3V81H30M230 3H257V81H230" stroke={ink} strokeWidth={6} />
        <Path d={BODY} stroke={ink} strokeWidth={2} />
        <Path d="M49 33H72V51H49ZM15 36H22M15 42H22M15 48H22" stroke={muted} />
        <Circle cx={36} cy={42} r={5} fill={beam} />
        <Path
          d="M82 42H254"
          stroke={beam}
          strokeWidth={isLit ? 2 : 1}
          strokeDasharray={isLit ? undefined : '2 5'}
        />
        {isLit && <Circle cx={253} cy={42} r={4} fill={accent} />}
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({ picture: { alignItems: 'center' } });
