import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { boschFrame, bytesOf, leicaFrame } from '../../testing/laser-frames';
import { GLM_50_C } from './bosch';
import { LEICA } from './leica';

const ZEROS = '00 00 00 00 00 00 00 00';
// Captured by the open-source projects emlama/glm-mcp and lz1asl/CaveSurvey.
const LENGTH = bytesOf(`c0 55 10 06 08 ba 01 b4 59 11 40 ${ZEROS} 12`);
const NEXT_LENGTH = bytesOf(`c0 55 10 06 08 bb 01 09 f9 0e 40 ${ZEROS} 30`);
const MODE_CHANGE = bytesOf(`c0 55 10 f2 08 b9 01 00 00 80 3f ${ZEROS} 6a`);
const BEAM_ON = bytesOf(`c0 55 10 02 09 ba 01 00 00 00 00 ${ZEROS} 68`);
const AREA = bytesOf('c0 55 10 12 00 dc 00 95 ec b6 3f 78 0b 94 3f 24 28 9e 3f da');
const KEEP_ALIVE = bytesOf('c0 11 00 3a');
const X_SERIES = bytesOf('06 f0 ce 3f aa f2 c1 3f 00 00 00 00 00 00 01 00 00 00 03 c0');

const NOT_DISTANCES = [0, -1.5, NaN, Infinity, 1e-30, 1e9];
const tenthsOfMillimetres = fc.integer({ min: 500, max: 1_000_000 }).map((n) => n / 10_000);

describe('a Bosch laser', () => {
  const heard = (...pieces: number[][]) => {
    const decode = GLM_50_C.createDecoder();
    return pieces.flatMap((piece) => decode('', Uint8Array.from(piece)));
  };

  it.each([
    ['a length', LENGTH, [2.2711]],
    ['the next length', NEXT_LENGTH, [2.23395]],
    ['a change of mode, which looks like 1 m', MODE_CHANGE, []],
    ['the beam coming on', BEAM_ON, []],
    ['a keep-alive', KEEP_ALIVE, []],
    ['an area', AREA, ['other-mode']],
  ])('reads the captured bytes of %s', (_, bytes, shots) => {
    expect(heard(bytes)).toEqual(shots);
  });

  it('is imitated byte for byte by the frames that tests make', () => {
    expect(boschFrame(2.23395, 0x1bb)).toEqual(NEXT_LENGTH);
  });

  it('gives every length once and in order, however the bytes are split or joined', () => {
    const chatter = fc.subarray([KEEP_ALIVE, BEAM_ON, MODE_CHANGE, [0, 0, 0x82], [0xc0]]);
    const press = fc.tuple(tenthsOfMillimetres, fc.nat(0xffff), fc.constantFrom(5, 6), chatter);
    const sizes = fc.array(fc.integer({ min: 1, max: 45 }), { minLength: 1 });
    fc.assert(
      fc.property(fc.array(press), sizes, (presses, cuts) => {
        const stream = presses.flatMap(([metres, counter, type, before]) => [
          ...before.flat(),
          ...boschFrame(metres, counter, type),
        ]);
        const pieces = [];
        while (stream.length > 0) pieces.push(stream.splice(0, cuts[pieces.length % cuts.length]));
        expect(heard(...pieces)).toEqual(presses.map(([metres]) => metres));
      }),
    );
  });

  it('takes no length from a frame with any one bit wrong, and reads the next', () => {
    for (let bit = 0; bit < 8 * LENGTH.length; bit++) {
      const spoilt = LENGTH.map((byte, at) => (at === bit >> 3 ? byte ^ (1 << (bit % 8)) : byte));
      expect(heard([...spoilt, ...NEXT_LENGTH])).toEqual(
        bit < 24 ? [2.23395] : ['garbled', 2.23395],
      );
    }
  });

  it('never finishes a frame that was cut short with the start of the next', () => {
    fc.assert(
      fc.property(tenthsOfMillimetres, (metres) => {
        for (let kept = 1; kept < 20; kept++) {
          expect(heard(boschFrame(metres).slice(0, kept), LENGTH)).toEqual([2.2711]);
        }
      }),
    );
  });

  it('reads a length whose own bytes look like the head of a frame', () => {
    const frame = boschFrame(
      new DataView(Uint8Array.of(0x40, 0x10, 0x55, 0xc0).buffer).getFloat32(0),
    );
    expect(heard(frame.slice(0, 7), frame.slice(7), LENGTH)).toEqual([2.25523, 2.2711]);
  });

  it('recovers from any noise', () => {
    fc.assert(
      fc.property(fc.uint8Array({ maxLength: 200, size: 'max' }), (noise) => {
        expect(heard([...noise, ...LENGTH])).toEqual([2.2711]);
      }),
    );
  });

  it.each(NOT_DISTANCES)('takes %d for a shot that failed', (value) => {
    expect(heard(boschFrame(value))).toEqual(['no-distance']);
  });
});

describe('a Leica laser', () => {
  const heard = (...messages: [end: string, bytes: number[]][]) => {
    const decode = LEICA.createDecoder();
    return messages.flatMap(([end, bytes]) =>
      // Platforms hand over views into larger buffers.
      decode(`3ab101${end}-f831-4395-b29d-570977d5bf94`, Uint8Array.of(9, ...bytes).subarray(1)),
    );
  };

  it.each([
    ['01', bytesOf('80 48 4f 3f'), 0.8097],
    ['01', bytesOf('6e a3 31 40'), 2.7756],
    ['0d', X_SERIES, 1.6167],
  ])('reads captured bytes on characteristic %s', (end, bytes, metres) => {
    expect(heard([end, bytes])).toEqual([metres]);
  });

  it('gives any length to a tenth of a millimetre, twice when it is taken twice', () => {
    fc.assert(
      fc.property(tenthsOfMillimetres, (metres) => {
        const frame = leicaFrame(metres);
        expect(heard(['01', frame], ['01', frame])).toEqual([metres, metres]);
      }),
    );
  });

  it('counts a press once when both characteristics tell of it', () => {
    const press: Parameters<typeof heard> = [
      ['01', X_SERIES.slice(0, 4)],
      ['0d', X_SERIES],
    ];
    expect(heard(...press, ...press)).toEqual([1.6167, 1.6167]);
  });

  it('gives no length while it is set to feet', () => {
    const frame = leicaFrame(3);
    expect(heard(['02', [4, 0]], ['01', frame], ['02', [3, 0]], ['01', frame])).toEqual([
      'not-metres',
      'not-metres',
      3,
    ]);
  });

  it('takes no length from bytes of the wrong size', () => {
    for (const size of [0, 1, 3, 5, 19]) {
      const bytes = X_SERIES.slice(0, size);
      expect(heard(['01', bytes], ['0d', bytes])).toEqual(['garbled', 'garbled']);
    }
  });

  it.each(NOT_DISTANCES)('takes %d for a shot that failed', (value) => {
    expect(heard(['01', leicaFrame(value)])).toEqual(['no-distance']);
  });
});
