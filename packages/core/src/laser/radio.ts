// What a laser needs of the platform's Bluetooth.

export interface Device {
  readonly id: string;
  /** Blank when it advertises none. */
  readonly name: string;
}

export interface Sighting extends Device {
  readonly services: readonly string[];
}

/** It has only the functions that its device allows. */
export interface Characteristic {
  readonly service: string;
  readonly uuid: string;
  readonly listen?: (onBytes: (bytes: Uint8Array) => void) => Promise<unknown>;
  readonly read?: () => Promise<Uint8Array>;
  readonly write?: (bytes: readonly number[]) => Promise<void>;
}

export interface Connection {
  /** It may wait for as long as the device is switched off. */
  readonly opened: Promise<readonly Characteristic[]>;
  /** Also gives up a connection that has yet to open. */
  readonly close: () => void;
}

export type Connect = (id: string, onLost: () => void) => Connection;

/** Gives a function that stops the search. */
export type Search = (onSeen: (sighting: Sighting) => void) => Promise<() => void>;

export interface Radio {
  readonly connect: Connect;
  /** A phone tells the app what is near. */
  readonly search?: Search;
  /** A browser shows a chooser of its own. Undefined when that is closed. */
  readonly choose?: (among: 'lasers' | 'all') => Promise<Device | undefined>;
}

export type Trouble =
  | 'unsupported'
  | 'refused'
  | 'switched-off'
  | 'out-of-reach'
  /** A browser's leave to use a device lasts only until the page is closed. */
  | 'must-choose'
  | 'not-a-laser';

export class RadioError extends Error {
  constructor(readonly trouble: Trouble) {
    super(trouble);
  }
}

export const troubleOf = (error: unknown): Trouble =>
  error instanceof RadioError ? error.trouble : 'out-of-reach';
