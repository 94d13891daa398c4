import { LASER_NAMES, LASER_SERVICES } from '@floorplan/core/laser/known-lasers';
import { RadioError, type Characteristic, type Radio } from '@floorplan/core/laser/radio';
import type * as Native from './bluetooth';

const LASERS = [
  ...LASER_SERVICES.map((service) => ({ services: [service] })),
  ...LASER_NAMES.map((namePrefix) => ({ namePrefix })),
];

const bytesOf = (view: DataView) => new Uint8Array(view.buffer, view.byteOffset, view.byteLength);
const isNotFound = (error: unknown) => (error as Error).name === 'NotFoundError';

function characteristicOf(
  remote: BluetoothRemoteGATTCharacteristic,
  signal: AbortSignal,
): Characteristic {
  const { notify, indicate, read, write, writeWithoutResponse } = remote.properties;
  const send = write ? 'writeValueWithResponse' : 'writeValueWithoutResponse';
  const listen: Characteristic['listen'] = (onBytes) => {
    const hear = () => remote.value && onBytes(bytesOf(remote.value));
    (remote as EventTarget).addEventListener('characteristicvaluechanged', hear, { signal });
    return remote.startNotifications();
  };
  return {
    service: remote.service.uuid,
    uuid: remote.uuid,
    ...((notify || indicate) && { listen }),
    ...(read && { read: async () => bytesOf(await remote.readValue()) }),
    ...((write || writeWithoutResponse) && {
      write: (bytes) => remote[send](Uint8Array.from(bytes)),
    }),
  };
}

async function characteristicsOf(server: BluetoothRemoteGATTServer, signal: AbortSignal) {
  const found: Characteristic[] = [];
  // The page is shown only the services that it asked for.
  const services = await server.getPrimaryServices().catch((error: unknown) => {
    throw isNotFound(error) ? new RadioError('not-a-laser') : error;
  });
  for (const service of services) {
    const remotes = await service.getCharacteristics();
    found.push(...remotes.map((remote) => characteristicOf(remote, signal)));
  }
  return found;
}

function radioOf(bluetooth: Bluetooth): Radio {
  let chosen: BluetoothDevice | undefined;

  /** Few browsers list the devices that were chosen on an earlier visit. */
  async function permitted(id: string): Promise<BluetoothDevice | undefined> {
    if (chosen?.id === id) return chosen;
    const earlier = await (bluetooth as Partial<Bluetooth>).getDevices?.();
    return earlier?.find((device) => device.id === id);
  }

  return {
    async choose(among) {
      const shown = among === 'all' ? { acceptAllDevices: true } : { filters: LASERS };
      try {
        chosen = await bluetooth.requestDevice({ ...shown, optionalServices: LASER_SERVICES });
        return { id: chosen.id, name: chosen.name ?? '' };
      } catch (error) {
        if (!isNotFound(error)) throw new RadioError('refused');
        // Closing the chooser and having no adapter give the same error.
        if (await bluetooth.getAvailability()) return undefined;
        throw new RadioError('unsupported');
      }
    },

    connect(id, onLost) {
      const closing = new AbortController();
      const { signal } = closing;
      const opened = permitted(id).then(async (device) => {
        if (!device?.gatt) throw new RadioError('must-choose');
        signal.throwIfAborted();
        (device as EventTarget).addEventListener('gattserverdisconnected', onLost, { signal });
        signal.addEventListener('abort', () => device.gatt?.disconnect());
        return characteristicsOf(await device.gatt.connect(), signal);
      });
      return { opened, close: () => closing.abort() };
    },
  };
}

export const radio: typeof Native.radio =
  'bluetooth' in navigator ? radioOf(navigator.bluetooth) : undefined;

export const openPermissions: typeof Native.openPermissions = undefined;
