import { distanceAt, wholeUuid, type Decoder, type Protocol, type Shot } from './protocol';

// A frame is its head, a type, flags, a uint16 counter, three float32 and a checksum.
const HEAD = [0xc0, 0x55, 0x10];
const FRAME_LENGTH = 20;
const TYPE_AT = 3;
const DISTANCE_AT = 7;

const MODE = { beamOn: 0, length: 1, changed: 60 };

/** Without it the laser sends nothing. */
const SEND_READINGS = [0xc0, 0x55, 0x02, 0x01, 0x00, 0x1a];

/** CRC-8, high bit first, with polynomial 0xA6 from 0xAA. */
export function checksumOf(bytes: readonly number[]): number {
  let crc = 0xaa;
  for (const byte of bytes) {
    crc ^= byte;
    for (let bit = 0; bit < 8; bit++) crc = ((crc << 1) ^ (crc & 0x80 ? 0xa6 : 0)) & 0xff;
  }
  return crc;
}

/** Whether a frame starts at `at`, as far as the bytes go. */
const mayStartFrame = (bytes: readonly number[], at: number): boolean =>
  HEAD.every((byte, index) => (bytes[at + index] ?? byte) === byte);

const isSound = (frame: readonly number[]): boolean =>
  mayStartFrame(frame, 0) && checksumOf(frame.slice(0, -1)) === frame[FRAME_LENGTH - 1];

function shotsIn(frame: readonly number[]): Shot[] {
  const mode = (frame[TYPE_AT] ?? 0) >> 2;
  if (mode === MODE.length) return [distanceAt(Uint8Array.from(frame), DISTANCE_AT)];
  return mode === MODE.beamOn || mode === MODE.changed ? [] : ['other-mode'];
}

/** Frames arrive split or joined, among keep-alives and replies, which are passed over. */
function createDecoder(): Decoder {
  let unfinished: number[] = [];
  return (_, arrived) => {
    // The rest of a frame that was cut short must not be made up from the next.
    const startsAfresh = isSound([...arrived.subarray(0, FRAME_LENGTH)]);
    const bytes = [...(startsAfresh ? [] : unfinished), ...arrived];
    const shots: Shot[] = [];
    let at = 0;
    for (; at < bytes.length; at++) {
      if (!mayStartFrame(bytes, at)) continue;
      const frame = bytes.slice(at, at + FRAME_LENGTH);
      if (frame.length < FRAME_LENGTH) break;
      if (isSound(frame)) {
        shots.push(...shotsIn(frame));
        at += FRAME_LENGTH - 1;
      } else {
        shots.push('garbled');
      }
    }
    unfinished = bytes.slice(at);
    return shots;
  };
}

const protocolOn = (service: string, characteristic: string): Protocol => ({
  make: 'Bosch',
  service: wholeUuid(service),
  lengthsFrom: [characteristic],
  greeting: { characteristic, bytes: SEND_READINGS },
  createDecoder,
});

export const GLM_50_C = protocolOn(
  '00005301-0000-0041-5253-534f46540000',
  '00004301-0000-0041-5253-534f46540000',
);
/** The GLM 50-27 C too. */
export const GLM_120_C = protocolOn(
  '02a6c0d0-0451-4000-b000-fb3210111989',
  '02a6c0d1-0451-4000-b000-fb3210111989',
);
export const UNIVERSAL_DISTANCE = protocolOn('fde8', '02a6c0d2-0451-4000-b000-fb3210111989');
