import { MISREADING_WORDS } from '@floorplan/core/laser/protocol';
import { formatReading } from '@floorplan/core/model/reading-words';
import { useNavigation, type NavigationProp } from '@react-navigation/native';
import Bluetooth from 'lucide-react-native/icons/bluetooth';
import { AccessibilityInfo, StyleSheet } from 'react-native';
import type { Routes } from '../../navigation/routes';
import { radio } from '../../platform/bluetooth';
import { feelRefusal, feelSnap } from '../../platform/haptics';
import { Icon } from '../../ui/icon';
import { RADIUS } from '../../ui/theme';
import { showError, showToast } from '../../ui/toast';
import { Touchable } from '../../ui/touchable';
import { deliverLengthAtom } from '../editor/lengths/active-field';
import { unitsAtom } from '../editor/state/atoms';
import { useEditorStore } from '../editor/state/store';
import { useLaser, useShots } from './laser';
import { lookOf } from './words';

const UNPAIRED = { icon: Bluetooth, tone: 'ink', label: 'Not paired' } as const;

/** Shows how the laser is, and hands its readings to the editor's length fields. */
export function LaserButton() {
  const navigation = useNavigation<NavigationProp<Routes>>();
  const store = useEditorStore();
  const laser = useLaser();

  useShots((shot) => {
    if (typeof shot !== 'number') {
      feelRefusal();
      showError(MISREADING_WORDS[shot]);
      return;
    }
    const length = formatReading(shot, store.get(unitsAtom));
    if (store.set(deliverLengthAtom, shot)) {
      feelSnap();
      AccessibilityInfo.announceForAccessibility(length);
    } else {
      showToast(`${length}. Tap a wall or a room first, then measure it.`);
    }
  });

  if (!radio) return null;
  const { icon, tone, label } = laser ? lookOf(laser.state) : UNPAIRED;
  return (
    <Touchable
      aria-label={`Laser: ${label}`}
      onPress={() => navigation.navigate('Laser')}
      style={styles.button}
    >
      <Icon icon={icon} tone={tone} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: { alignItems: 'center', justifyContent: 'center', borderRadius: RADIUS.control },
});
