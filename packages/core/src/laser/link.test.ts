import { afterEach, beforeEach, expect, it, vi } from 'vitest';
import {
  BOSCH_GLM_120,
  BOSCH_GLM_50,
  boschFrame,
  DISTO_D2,
  leicaFrame,
  NAMELESS_BOSCH,
  type LaserModel,
} from '../../testing/laser-frames';
import { LaserLink, type Connected, type LinkState } from './link';
import type { Shot } from './protocol';
import { RadioError, type Connect } from './radio';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());
const pass = (seconds = 0) => vi.advanceTimersByTimeAsync(1000 * seconds);

function linkTo({ service, characteristics }: LaserModel) {
  const listeners = new Map<string, (bytes: Uint8Array) => void>();
  const world = {
    answer: (): Promise<unknown> => Promise.resolve(),
    isWanted: true,
    unit: 0,
    tries: 0,
    open: 0,
    written: [] as (readonly number[])[],
    states: [] as LinkState[],
    shots: [] as Shot[],
    lose: () => {},
    send: (bytes: number[]) =>
      listeners.get(Object.keys(characteristics)[0]!)?.(Uint8Array.from(bytes)),
  };
  const connect: Connect = (_, onLost) => {
    Object.assign(world, { tries: world.tries + 1, open: world.open + 1, lose: onLost });
    const offered = Object.keys(characteristics).map((uuid) => ({
      service: service.toUpperCase(),
      uuid: uuid.toUpperCase(),
      listen: async (onBytes: (bytes: Uint8Array) => void) => listeners.set(uuid, onBytes),
      read: async () => Uint8Array.of(world.unit, 0),
      write: async (bytes: readonly number[]) => void world.written.push(bytes),
    }));
    return { opened: world.answer().then(() => offered), close: () => world.open-- };
  };
  const link = new LaserLink({
    connect,
    wait: (milliseconds) => new Promise((resolve) => setTimeout(resolve, milliseconds)),
    isWanted: () => world.isWanted,
    onState: (state) => world.states.push(state),
    onShot: (shot) => world.shots.push(shot),
  });
  const follow = (seconds = 0) => (link.follow('laser'), pass(seconds));
  return { link, world, follow };
}

it.each([BOSCH_GLM_50, BOSCH_GLM_120, NAMELESS_BOSCH])(
  'asks a Bosch on service $service for its readings',
  async (model) => {
    const { world, follow } = linkTo(model);
    await follow();
    world.send(boschFrame(3.25));
    expect(world).toMatchObject({ written: [model.awaits], shots: [3.25] });
    expect(world.states).toEqual(['connecting', { make: 'Bosch' }]);
  },
);

it('fires a Leica, and says at once when it is set to feet', async () => {
  const { world, follow } = linkTo(DISTO_D2);
  world.unit = 7;
  await follow();
  await (world.states.at(-1) as Connected).trigger!();
  expect(world).toMatchObject({ written: [[0x67]], shots: ['not-metres'] });
});

it('finds a sleeping laser within four seconds of its waking, without calling all the time', async () => {
  const { world, follow } = linkTo(BOSCH_GLM_50);
  await follow();
  world.send(boschFrame(9).slice(0, 12));
  world.answer = () => Promise.reject('Device disconnected');
  world.lose();
  await pass(60);
  expect(world.states.at(-1)).toBe('out-of-reach');
  expect(world.tries).toBeLessThan(20);

  world.answer = () => Promise.resolve();
  await follow(4);
  world.send(boschFrame(2).slice(0, 8));
  world.send(boschFrame(2).slice(8));
  expect(world).toMatchObject({ open: 1, shots: [2], written: { length: 2 } });
});

it('stops looking while no screen wants the laser, and starts when one does', async () => {
  const { world, follow } = linkTo(DISTO_D2);
  await follow();
  world.isWanted = false;
  world.lose();
  await pass(60);
  expect(world).toMatchObject({ tries: 1, open: 0 });
  await follow();
  expect(world.states.at(-1)).toMatchObject({ make: 'Leica' });
});

it('does not ask again for a permission that was refused', async () => {
  const { world, follow } = linkTo(DISTO_D2);
  world.answer = () => Promise.reject(new RadioError('refused'));
  await follow(60);
  expect(world).toMatchObject({ tries: 1, states: ['connecting', 'refused'] });
});

it('lets go of a device that is no laser', async () => {
  const { world, follow } = linkTo({ name: '', service: '180d', characteristics: { '2a37': [] } });
  await follow(60);
  expect(world).toMatchObject({ open: 0, states: ['connecting', 'not-a-laser'] });
});

it('hears nothing of a laser that was forgotten while it was connecting', async () => {
  const { link, world, follow } = linkTo(DISTO_D2);
  world.answer = () => new Promise((resolve) => setTimeout(resolve, 5000));
  await follow(1);
  link.stop();
  await pass(60);
  world.send(leicaFrame(3));
  expect(world).toMatchObject({ tries: 1, open: 0, shots: [], states: ['connecting'] });
});
