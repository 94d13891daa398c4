import type { LinkState } from '@floorplan/core/laser/link';
import type { Trouble } from '@floorplan/core/laser/radio';
import BluetoothConnected from 'lucide-react-native/icons/bluetooth-connected';
import BluetoothOff from 'lucide-react-native/icons/bluetooth-off';
import BluetoothSearching from 'lucide-react-native/icons/bluetooth-searching';

export const TROUBLES: Readonly<Record<Trouble, { label: string; advice: string }>> = {
  'out-of-reach': {
    label: 'Not connected',
    advice: 'Switch the laser on, with its Bluetooth, and it will connect by itself.',
  },
  'switched-off': {
    label: 'Bluetooth is off',
    advice: 'Switch on this device’s Bluetooth to use a laser.',
  },
  refused: {
    label: 'Bluetooth is not allowed',
    advice: 'Allow this app to use Bluetooth in the settings, then try again.',
  },
  unsupported: {
    label: 'No Bluetooth',
    advice: 'This device has no Bluetooth for the app to use.',
  },
  'must-choose': {
    label: 'Needs choosing again',
    advice: 'This browser asks you to choose the laser each time that the page is opened.',
  },
  'not-a-laser': {
    label: 'Not a laser',
    advice: 'That device is not a Leica or Bosch laser that this app can read.',
  },
};

export function lookOf(state: LinkState) {
  if (typeof state === 'object') {
    return { icon: BluetoothConnected, tone: 'good', label: 'Connected' } as const;
  }
  const label = state === 'connecting' ? 'Connecting' : TROUBLES[state].label;
  return state === 'connecting' || state === 'out-of-reach'
    ? ({ icon: BluetoothSearching, tone: 'muted', label } as const)
    : ({ icon: BluetoothOff, tone: 'caution', label } as const);
}
