import type { LucideIcon } from 'lucide-react-native';
import { Icon } from './icon';
import { steady } from './steady';
import { BAR, RADIUS, themedStyles } from './theme';
import { Touchable } from './touchable';

interface Props {
  readonly icon: LucideIcon;
  readonly label: string;
  readonly onPress: () => void;
  readonly disabled?: boolean;
  /** Given only for a button that stays on or off. */
  readonly selected?: boolean;
}

export const IconButton = steady(({ icon, label, onPress, disabled, selected }: Props) => {
  const styles = useStyles();
  return (
    <Touchable
      role={selected === undefined ? 'button' : 'switch'}
      aria-label={label}
      aria-checked={selected}
      disabled={disabled}
      onPress={onPress}
      style={[styles.button, selected && styles.selected]}
    >
      <Icon icon={icon} tone={selected ? 'accent' : 'ink'} />
    </Touchable>
  );
});

const useStyles = themedStyles((colours) => ({
  button: { alignItems: 'center', justifyContent: 'center', borderRadius: RADIUS.control },
  selected: {
    paddingTop: BAR,
    borderBottomWidth: BAR,
    borderColor: colours.accent,
    borderRadius: 0,
  },
}));
