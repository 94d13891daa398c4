import type { LaserModel } from '@floorplan/core/testing/laser-frames';
import type { Page } from '@playwright/test';

/** Runs in the page: a Web Bluetooth with one laser in reach, which the chooser always picks. */
function installBluetooth({ name, service: uuid, characteristics, awaits }: LaserModel): void {
  const refusal = (kind: string) => Promise.reject(new DOMException('', kind));
  const notifying = new Set<object>();
  let [isAllowed, isAsked] = [false, false];

  const service = { uuid, getCharacteristics: async () => remotes };
  const remotes = Object.entries(characteristics).map(([uuid, allowed]) => {
    const writer = (kind: string) => async (bytes: Uint8Array) => {
      if (!allowed.includes(kind)) return refusal('NotSupportedError');
      isAsked = String(bytes) === String(awaits);
    };
    const remote: EventTarget = Object.assign(new EventTarget(), {
      uuid,
      service,
      properties: Object.fromEntries(allowed.map((word) => [word, true])),
      readValue: async () => new DataView(new ArrayBuffer(2)),
      startNotifications: async () => notifying.add(remote),
      writeValueWithResponse: writer('write'),
      writeValueWithoutResponse: writer('writeWithoutResponse'),
    });
    return remote;
  });

  const gatt = {
    connected: false,
    connect: async () => Object.assign(gatt, { connected: true }),
    getPrimaryServices: async () => (isAllowed ? [service] : refusal('NotFoundError')),
    disconnect() {
      if (!gatt.connected) return;
      [gatt.connected, isAsked] = [false, false];
      notifying.clear();
      device.dispatchEvent(new Event('gattserverdisconnected'));
    },
  };
  const device = Object.assign(new EventTarget(), { id: 'laser', name, gatt });

  const requestDevice = async ({ optionalServices }: { optionalServices: string[] }) => {
    isAllowed = optionalServices.includes(uuid);
    return navigator.userActivation.isActive ? device : refusal('SecurityError');
  };
  Object.defineProperty(navigator, 'bluetooth', { value: { requestDevice } });

  addEventListener('laser-naps', gatt.disconnect);
  addEventListener('laser-sends', (event) => {
    const remote = remotes[0]!;
    if (!notifying.has(remote) || (awaits && !isAsked)) return;
    event.preventDefault();
    const value = new DataView(Uint8Array.from((event as CustomEvent).detail).buffer);
    Object.assign(remote, { value }).dispatchEvent(new Event('characteristicvaluechanged'));
  });
}

/** Puts a stand-in laser in reach of the pages that load from now on. */
export async function laserNear(page: Page, model: LaserModel) {
  await page.addInitScript(installBluetooth, model);
  const isHeard = (detail: number[]) =>
    !dispatchEvent(new CustomEvent('laser-sends', { detail, cancelable: true }));
  return {
    /** Each list of bytes is one notification, sent once the app is listening. */
    async send(...pieces: number[][]): Promise<void> {
      for (const bytes of pieces) await page.waitForFunction(isHeard, bytes);
    },
    nap: () => page.evaluate(() => dispatchEvent(new Event('laser-naps'))),
  };
}
