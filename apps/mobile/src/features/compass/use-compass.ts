import { northFrom } from '@floorplan/core/survey/compass';
import { useEffect, useState } from 'react';
import { watchCompass } from '../../platform/compass';
import type { Heading } from '../../platform/compass.types';

export interface North extends Omit<Heading, 'bearing'> {
  /** Degrees clockwise from the top of the screen. */
  readonly degrees: number;
}

export type CompassState = North | 'starting' | 'refused' | 'silent';

/** Milliseconds. */
const PATIENCE = 3000;
const STEADYING = 400;

/** Listens to the compass while it is mounted. A needle trembles, so recent headings are averaged. */
export function useCompass(): CompassState {
  const [state, setState] = useState<CompassState>('starting');
  useEffect(() => {
    let recent: { bearing: number; at: number }[] = [];
    let timer: ReturnType<typeof setTimeout> | undefined;
    const hear = ({ bearing, ...quality }: Heading) => {
      const at = Date.now();
      recent = [...recent.filter((each) => at - each.at < STEADYING), { bearing, at }];
      setState({ ...quality, degrees: northFrom(recent.map((each) => each.bearing)) });
      // A phone reports only changes, so the average would be left short of where it came to rest.
      clearTimeout(timer);
      timer = setTimeout(() => setState({ ...quality, degrees: northFrom([bearing]) }), STEADYING);
    };
    const started = watchCompass(hear).then(
      (stop) => {
        if (!stop) setState('refused');
        else timer ??= setTimeout(() => setState('silent'), PATIENCE);
        return stop;
      },
      () => setState('silent'),
    );
    return () =>
      void started.then((stop) => {
        stop?.();
        clearTimeout(timer);
      });
  }, []);
  return state;
}
