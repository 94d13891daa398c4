import { Pressable, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';
import { pressedBySpace } from '../platform/space-key';
import { DISABLED_OPACITY, TARGET, themedStyles } from './theme';

interface Props extends Omit<PressableProps, 'style'> {
  readonly style?: StyleProp<ViewStyle>;
  /** A control with a fill of its own dims when pressed; any other takes a wash. */
  readonly filled?: boolean;
}

/** Only a browser reports a mouse that rests on a control. */
type PointerState = Readonly<{ pressed: boolean; hovered?: boolean }>;

/** The base of everything that is tapped: a thumb-sized target that shows that it was pressed. */
export function Touchable({ style, filled, role = 'button', ...rest }: Props) {
  const styles = useStyles();
  return (
    <Pressable
      {...rest}
      {...((role === 'switch' || role === 'radio') && pressedBySpace())}
      role={role}
      style={({ pressed, hovered }: PointerState) => [
        styles.target,
        style,
        hovered && (filled ? styles.softened : styles.washed),
        pressed && (filled ? styles.dimmed : styles.washed),
        rest.disabled && styles.disabled,
      ]}
    />
  );
}

const useStyles = themedStyles((colours) => ({
  target: { minHeight: TARGET, minWidth: TARGET },
  washed: { backgroundColor: colours.wash },
  softened: { opacity: 0.93 },
  dimmed: { opacity: 0.72 },
  disabled: { opacity: DISABLED_OPACITY },
}));
