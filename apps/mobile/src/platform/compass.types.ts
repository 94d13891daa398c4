export interface Heading {
  /** Degrees clockwise from north to the top of the screen. */
  readonly bearing: number;
  /** False when it is from magnetic north. */
  readonly isTrue: boolean;
  /** The device says that it may be more than 20° out. */
  readonly isDoubtful: boolean;
}

/**
 * Asks leave to use the compass, and gives a stop, or null when leave is refused. A device that
 * has no compass never calls `onHeading`.
 */
export type WatchCompass = (onHeading: (heading: Heading) => void) => Promise<(() => void) | null>;
