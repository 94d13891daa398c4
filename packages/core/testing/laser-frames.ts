import { checksumOf } from '../src/laser/bosch';

export const bytesOf = (hex: string): number[] => hex.split(' ').map((pair) => parseInt(pair, 16));

export const leicaFrame = (metres: number): number[] => [
  ...new Uint8Array(Float32Array.of(metres).buffer),
];

/** Type 6 is a length. */
export function boschFrame(metres: number, counter = 0, type = 6): number[] {
  const head = [0xc0, 0x55, 0x10, type, 8, counter & 0xff, counter >> 8];
  const body = [...head, ...leicaFrame(metres), ...Array<number>(8).fill(0)];
  return [...body, checksumOf(body)];
}

/** What a stand-in laser offers, written out apart from the protocols so that it checks them. */
export interface LaserModel {
  readonly name: string;
  readonly service: string;
  /** Each characteristic's properties. Lengths come on the first. */
  readonly characteristics: Readonly<Record<string, readonly string[]>>;
  /** It stays silent until these bytes are written to it. */
  readonly awaits?: readonly number[];
}

export const DISTO_D2: LaserModel = {
  name: 'DISTO 61234567',
  service: '3ab10100-f831-4395-b29d-570977d5bf94',
  characteristics: {
    '3ab10101-f831-4395-b29d-570977d5bf94': ['read', 'indicate'],
    '3ab10102-f831-4395-b29d-570977d5bf94': ['read', 'indicate'],
    '3ab10109-f831-4395-b29d-570977d5bf94': ['writeWithoutResponse'],
  },
};

const bosch = (name: string, service: string, characteristic: string): LaserModel => ({
  name,
  service,
  characteristics: { [characteristic]: ['indicate', 'write'] },
  awaits: bytesOf('c0 55 02 01 00 1a'),
});

export const BOSCH_GLM_50 = bosch(
  'Bosch GLM50C x1234',
  '00005301-0000-0041-5253-534f46540000',
  '00004301-0000-0041-5253-534f46540000',
);
export const BOSCH_GLM_120 = bosch(
  'GLM 120 C',
  '02a6c0d0-0451-4000-b000-fb3210111989',
  '02a6c0d1-0451-4000-b000-fb3210111989',
);
export const NAMELESS_BOSCH = bosch('', 'fde8', '02a6c0d2-0451-4000-b000-fb3210111989');
