import { wholeUuid } from '@floorplan/core/laser/protocol';
import { RadioError } from '@floorplan/core/laser/radio';
import type { Characteristic, Radio, Trouble } from '@floorplan/core/laser/radio';
import { Linking, PermissionsAndroid, Platform, type EventSubscription } from 'react-native';
import type * as Ble from 'react-native-ble-manager';

type Manager = typeof Ble.default;

const FIRST_ANDROID_WITH_NEARBY_DEVICES = 31;

async function askAndroid(version: number): Promise<void> {
  const answers = await PermissionsAndroid.requestMultiple(
    version >= FIRST_ANDROID_WITH_NEARBY_DEVICES
      ? ['android.permission.BLUETOOTH_SCAN', 'android.permission.BLUETOOTH_CONNECT']
      : ['android.permission.ACCESS_FINE_LOCATION'],
  );
  if (Object.values(answers).some((answer) => answer !== 'granted')) {
    throw new RadioError('refused');
  }
}

/** iOS says "unknown" until the user has answered its question. */
function settledState(manager: Manager): Promise<string> {
  return new Promise((resolve) => {
    const hear = (state: string) => {
      if (state === 'unknown') return;
      changes.remove();
      resolve(state);
    };
    const changes = manager.onDidUpdateState(({ state }) => hear(state));
    void manager.checkState().then(hear);
  });
}

const STATE_TROUBLES: Readonly<Record<string, Trouble>> = {
  unauthorized: 'refused',
  unsupported: 'unsupported',
};

/** Starting is what makes iOS ask for permission. A second start would drop every connection. */
let started: Promise<void> | undefined;

async function switchedOn(): Promise<Manager> {
  if (Platform.OS === 'android') await askAndroid(Platform.Version);
  const { default: manager } = await import('react-native-ble-manager');
  await (started ??= manager.start({ showAlert: false })).catch(() => {
    throw new RadioError('unsupported');
  });
  // Android never answers a scan that is asked for while Bluetooth is off.
  const state = await settledState(manager);
  if (state !== 'on') throw new RadioError(STATE_TROUBLES[state] ?? 'switched-off');
  return manager;
}

type Listeners = Map<string, (bytes: Uint8Array) => void>;

function characteristicOf(
  manager: Manager,
  id: string,
  { service, characteristic: uuid, properties }: Ble.Characteristic,
  listeners: Listeners,
): Characteristic {
  const { Notify, Indicate, Read, Write, WriteWithoutResponse } = properties;
  const write = Write ? 'write' : WriteWithoutResponse && 'writeWithoutResponse';
  const listen: Characteristic['listen'] = (onBytes) => {
    listeners.set(wholeUuid(uuid), onBytes);
    return manager.startNotification(id, service, uuid);
  };
  return {
    service,
    uuid,
    listen: (Notify ?? Indicate) && listen,
    read: Read && (async () => Uint8Array.from(await manager.read(id, service, uuid))),
    write: write && ((bytes) => manager[write](id, service, uuid, [...bytes])),
  };
}

/** Stopping what has stopped already is refused, and does no harm. */
const whetherOrNot = (stopping: Promise<void>) => void stopping.catch(() => undefined);

export const radio: Radio | undefined = {
  async search(onSeen) {
    const manager = await switchedOn();
    const { BleScanMode } = await import('react-native-ble-manager');
    const sightings = manager.onDiscoverPeripheral(({ id, name, advertising }) => {
      const { isConnectable = true, localName, serviceUUIDs = [] } = advertising;
      if (isConnectable) onSeen({ id, name: localName ?? name ?? '', services: serviceUUIDs });
    });
    // Unfiltered, since a laser may advertise its name or its service and not both.
    await manager.scan({ scanMode: BleScanMode.LowLatency });
    return () => {
      sightings.remove();
      whetherOrNot(manager.stopScan());
    };
  },

  connect(id, onLost) {
    const listeners: Listeners = new Map();
    let subscriptions: EventSubscription[] = [];
    let isClosed = false;
    let hangUp: (() => void) | undefined;
    const opened = switchedOn().then(async (manager) => {
      if (isClosed) return [];
      hangUp = () => whetherOrNot(manager.disconnect(id));
      // A connection that is still waiting hears nothing else of Bluetooth being switched off.
      const hearState = ({ state }: { state: string }) => (state === 'on' ? undefined : onLost());
      subscriptions = [
        manager.onDidUpdateState(hearState),
        manager.onDisconnectPeripheral(({ peripheral }) => {
          if (peripheral === id) onLost();
        }),
        manager.onDidUpdateValueForCharacteristic(({ peripheral, characteristic, value }) => {
          if (peripheral === id) listeners.get(wholeUuid(characteristic))?.(Uint8Array.from(value));
        }),
      ];
      await manager.connect(id);
      // Asked for particular services, iOS never answers for a device that has none of them.
      const { characteristics = [] } = await manager.retrieveServices(id);
      return characteristics.map((each) => characteristicOf(manager, id, each, listeners));
    });
    const close = () => {
      isClosed = true;
      for (const subscription of subscriptions) subscription.remove();
      hangUp?.();
    };
    return { opened, close };
  },
};

/** Where a refused permission can be given. */
export const openPermissions: (() => void) | undefined = () => void Linking.openSettings();
