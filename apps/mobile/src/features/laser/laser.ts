import { LaserLink, type LinkState } from '@floorplan/core/laser/link';
import type { Shot } from '@floorplan/core/laser/protocol';
import type { Device } from '@floorplan/core/laser/radio';
import { useIsFocused } from '@react-navigation/native';
import { atom, useAtomValue } from 'jotai';
import { useEffect, useEffectEvent } from 'react';
import { store } from '../../db/saving';
import { currentSettings, saveSettings, useSettings } from '../../db/settings';
import { radio } from '../../platform/bluetooth';
import { showError } from '../../ui/toast';
import { TROUBLES } from './words';

const stateAtom = atom<LinkState>('out-of-reach');
const listeners = new Set<(shot: Shot) => void>();

const wait = (milliseconds: number) =>
  new Promise<void>((resolve) => setTimeout(resolve, milliseconds));

/** Shots that arrive together are told this far apart, so that the next field is ready for each. */
const BETWEEN_SHOTS = 150;
let telling = Promise.resolve();

function tell(shot: Shot): void {
  void telling.then(() => listeners.forEach((listener) => listener(shot)));
  telling = telling.then(() => wait(BETWEEN_SHOTS));
}

function show(state: LinkState): void {
  store.set(stateAtom, state);
  const { laser } = currentSettings();
  if (state === 'not-a-laser') {
    forgetLaser();
    showError(TROUBLES[state].advice);
  } else if (typeof state === 'object' && laser?.name === '') {
    saveSettings({ laser: { ...laser, name: `${state.make} laser` } });
  }
}

const link =
  radio &&
  new LaserLink({
    connect: radio.connect,
    wait,
    isWanted: () => listeners.size > 0,
    onState: show,
    onShot: tell,
  });

/** Bluetooth is left alone, and so asks for no permission, until a laser has been paired. */
export function connectLaser(): void {
  const { laser } = currentSettings();
  if (laser) link?.follow(laser.id);
}

export function pairLaser({ id, name }: Device): void {
  link?.stop();
  saveSettings({ laser: { id, name } });
  connectLaser();
}

export function forgetLaser(): void {
  link?.stop();
  saveSettings({ laser: null });
}

export interface Laser {
  readonly name: string;
  readonly state: LinkState;
}

/** Undefined until one is paired. */
export function useLaser(): Laser | undefined {
  const [{ laser }, state] = [useSettings(), useAtomValue(stateAtom)];
  return laser && radio ? { name: laser.name || 'Laser', state } : undefined;
}

/** Hears the laser, and keeps it connected, while this screen is on top. */
export function useShots(onShot: (shot: Shot) => void): void {
  const isFocused = useIsFocused();
  const hear = useEffectEvent(onShot);
  useEffect(() => {
    if (!isFocused) return;
    const listener = (shot: Shot) => hear(shot);
    listeners.add(listener);
    connectLaser();
    return () => void listeners.delete(listener);
  }, [isFocused]);
}
