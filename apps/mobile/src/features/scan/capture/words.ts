import type { Instruction, Interruption } from '../../../../modules/room-scan/scanner.types';

export const COACHING: Readonly<Record<Instruction, string>> = {
  normal: 'Walk round slowly, showing every wall.',
  moveCloseToWall: 'Move closer to the wall.',
  moveAwayFromWall: 'Move away from the wall.',
  slowDown: 'Slow down.',
  turnOnLight: 'It is too dark. Turn on a light.',
  lowTexture: 'This wall is too plain. Point at a corner.',
};

export const CAUSES: Readonly<Record<Interruption, string>> = {
  left: 'The app was left while it was scanning.',
  cameraTaken: 'A call or another app took the camera.',
  deviceNotSupported: 'This device cannot scan.',
  deviceTooHot: 'The device is too hot. Let it cool before you rescan.',
  exceedSceneSizeLimit: 'The space is too large for one scan. Scan it in parts.',
  invalidARConfiguration: 'The camera could not be set up.',
  worldTrackingFailure: 'The scanner lost track of where it is.',
  internalError: 'The scanner stopped unexpectedly.',
};
