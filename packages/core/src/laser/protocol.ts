/** Why a press of the laser's button gave no length. */
export type Misreading = 'no-distance' | 'garbled' | 'other-mode' | 'not-metres';

/** What came of one press: a length in metres, or the reason for none. */
export type Shot = number | Misreading;

/** Turns the bytes from a characteristic into shots. Each connection has its own. */
export type Decoder = (characteristic: string, bytes: Uint8Array) => Shot[];

export interface Command {
  readonly characteristic: string;
  readonly bytes: readonly number[];
}

/** How one family of lasers talks. UUIDs are whole and in lower case. */
export interface Protocol {
  readonly make: string;
  readonly service: string;
  /** Lengths arrive on these. A laser has at least one of them. */
  readonly lengthsFrom: readonly string[];
  /** A setting that decides whether lengths can be trusted. */
  readonly settingFrom?: string;
  /** Sent after subscribing. */
  readonly greeting?: Command;
  /** Takes a measurement, as the laser's own button does. */
  readonly trigger?: Command;
  readonly createDecoder: () => Decoder;
}

export const MISREADING_WORDS: Readonly<Record<Misreading, string>> = {
  'no-distance': 'The laser could not measure that. Aim at a matt surface, and try again.',
  garbled: 'That reading was garbled on its way here. Take it again.',
  'other-mode': 'That was not a length. Set the laser to measure a single length.',
  'not-metres': 'Set the laser to metres. Lengths are still shown here in the project’s units.',
};

/** In metres. No hand-held laser reaches further. */
const LONGEST_SHOT = 500;

export const viewOf = ({ buffer, byteOffset, byteLength }: Uint8Array): DataView =>
  new DataView(buffer, byteOffset, byteLength);

/** A little-endian float32 of metres, without the noise in its last bits. */
export function distanceAt(bytes: Uint8Array, offset: number): Shot {
  const metres = Math.round(viewOf(bytes).getFloat32(offset, true) * 1e5) / 1e5;
  return metres > 0 && metres <= LONGEST_SHOT ? metres : 'no-distance';
}

/** Phones give a standard UUID by its four short digits. */
export const wholeUuid = (uuid: string): string =>
  (uuid.length === 4 ? `0000${uuid}-0000-1000-8000-00805f9b34fb` : uuid).toLowerCase();
