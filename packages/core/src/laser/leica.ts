import { distanceAt, viewOf, type Decoder, type Protocol, type Shot } from './protocol';

const uuid = (start: string) => `${start}-f831-4395-b29d-570977d5bf94`;

const DISTANCE = uuid('3ab10101');
const DISPLAY_UNIT = uuid('3ab10102');
const X_SERIES_MEASUREMENT = uuid('3ab1010d');
const LAST_METRIC_UNIT = 3;

function createDecoder(): Decoder {
  let isMetric = true;
  let last: { characteristic: string; shot: Shot } | undefined;
  return (characteristic, bytes) => {
    if (characteristic === DISPLAY_UNIT) {
      if (bytes.length !== 2) return [];
      isMetric = viewOf(bytes).getUint16(0, true) <= LAST_METRIC_UNIT;
      return isMetric ? [] : ['not-metres'];
    }
    if (bytes.length !== (characteristic === DISTANCE ? 4 : 20)) return ['garbled'];
    // It is not known whether a laser that shows feet still sends metres.
    if (!isMetric) return ['not-metres'];
    const shot = distanceAt(bytes, 0);
    // A laser with both characteristics may tell of one press on each.
    const isEcho = last?.shot === shot && last.characteristic !== characteristic;
    last = isEcho ? undefined : { characteristic, shot };
    return isEcho ? [] : [shot];
  };
}

export const LEICA: Protocol = {
  make: 'Leica',
  service: uuid('3ab10100'),
  lengthsFrom: [DISTANCE, X_SERIES_MEASUREMENT],
  settingFrom: DISPLAY_UNIT,
  trigger: { characteristic: uuid('3ab10109'), bytes: ['g'.charCodeAt(0)] },
  createDecoder,
};
