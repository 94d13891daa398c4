import { EventEmitter } from 'node:events';
import type { LaserModel } from '@floorplan/core/testing/laser-frames';
import { NativeModules } from 'react-native';

// Stands in for the Swift half of react-native-ble-manager, so that its JavaScript half runs for real.

type Callback = (error?: string | null, result?: unknown) => void;

const events = new EventEmitter();
const emitter = (name: string) => (listener: (event: unknown) => void) => {
  events.on(name, listener);
  return { remove: () => events.off(name, listener) };
};
const capital = (word: string) => word[0]!.toUpperCase() + word.slice(1);

const waiting = new Map<string, Callback>();
let connected: { id: string; notifying: Set<string>; isAsked: boolean } | undefined;

export const air = {
  /** As iOS has it until the user answers its question. */
  state: 'unknown',
  starts: 0,
  isScanning: false,
  /** What is switched on, by id. */
  devices: new Map<string, LaserModel>(),
  connectedId: () => connected?.id,
  setState(state: string) {
    air.state = state;
    events.emit('state', { state });
  },
  switchOn(id: string, model: LaserModel) {
    air.devices.set(id, model);
    const done = waiting.get(id);
    if (done) nativeModule.connect(id, {}, done);
  },
  switchOff(id: string) {
    air.devices.delete(id);
    connected = undefined;
    events.emit('lost', { peripheral: id });
  },
  send(value: number[]) {
    if (!connected) return;
    const { service, characteristics, awaits } = air.devices.get(connected.id)!;
    const characteristic = Object.keys(characteristics)[0]!;
    if (!connected.notifying.has(characteristic) || (awaits && !connected.isAsked)) return;
    events.emit('value', { peripheral: connected.id, service, characteristic, value });
  },
};

function write(kind: string, [id, , uuid, bytes, ...rest]: [string, string, string, number[]]) {
  const { characteristics, awaits } = air.devices.get(id)!;
  const done = (rest as Callback[]).at(-1)!;
  if (!characteristics[uuid]?.includes(kind)) return done('Writing is not permitted.');
  connected!.isAsked = String(bytes) === String(awaits);
  if (String.fromCharCode(...bytes) === 'g') air.send([0x6e, 0xa3, 0x31, 0x40]);
  done();
}

const nativeModule = {
  onDidUpdateState: emitter('state'),
  onDiscoverPeripheral: emitter('seen'),
  onDisconnectPeripheral: emitter('lost'),
  onDidUpdateValueForCharacteristic: emitter('value'),
  start(_: object, done: Callback) {
    air.starts++;
    done();
  },
  checkState(done: Callback) {
    air.setState(air.state);
    done(air.state);
  },
  scan(_: object, done: Callback) {
    air.isScanning = true;
    done();
    for (const [id, { name, service }] of air.devices) {
      events.emit('seen', { id, advertising: { serviceUUIDs: [service] } });
      if (name) events.emit('seen', { id, name, advertising: { localName: name } });
    }
  },
  stopScan(done: Callback) {
    air.isScanning = false;
    done();
  },
  connect(id: string, _: object, done: Callback) {
    waiting.set(id, done);
    if (!air.devices.has(id)) return;
    waiting.delete(id);
    connected = { id, notifying: new Set(), isAsked: false };
    done(null);
  },
  disconnect(id: string, _: boolean, done: Callback) {
    waiting.delete(id);
    connected = undefined;
    done();
  },
  retrieveServices(id: string, _: string[], done: Callback) {
    const { service, characteristics } = air.devices.get(id)!;
    const described = Object.entries(characteristics).map(([characteristic, allowed]) => ({
      service,
      characteristic,
      properties: Object.fromEntries(allowed.map((word) => [capital(word), capital(word)])),
    }));
    done(null, { id, characteristics: described });
  },
  startNotification(_id: string, _service: string, uuid: string, done: Callback) {
    connected!.notifying.add(uuid);
    done();
  },
  read: (_id: string, _service: string, _uuid: string, done: Callback) => done(null, [0, 0]),
  write: (...given: Parameters<typeof write>[1]) => write('write', given),
  writeWithoutResponse: (...given: Parameters<typeof write>[1]) =>
    write('writeWithoutResponse', given),
};

NativeModules.BleManager = nativeModule;
