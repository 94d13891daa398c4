import { addLowHeadroom } from '../edits/low-headroom';
import { refuse } from '../edits/result';
import { advance } from '../geometry/point';
import { roundTo } from '../geometry/scalar';
import { nearestOnSegment } from '../geometry/segment';
import { outFromWall } from '../model/wall-stretches';
import { FINGER_STEP, solidWallAt } from './along-wall';
import { placing } from './placing';
import type { Tool } from './tool';

export const USUAL_EAVES_DEPTH = 0.7;

/** A tap on a wall marks low headroom to `depth` from it. A drag out from the wall gives the depth. */
export const headroomTool = (depth: number): Tool =>
  placing({
    hint: 'Tap the low wall, or drag out from it',
    tap(at, { floor, reach, newId }) {
      const view = solidWallAt(floor, at, Math.max(reach, depth));
      if (!view) return { preview: refuse('no-wall', 'Tap the wall where the ceiling is lowest.') };
      return { preview: addLowHeadroom(floor, view.id, depth, newId) };
    },
    drag(from, { floor, reach, newId }) {
      const view = solidWallAt(floor, from, reach);
      if (!view) return undefined;
      return (at) => {
        const pulled = Math.max(FINGER_STEP, roundTo(outFromWall(view, at), FINGER_STEP));
        const start = nearestOnSegment(view, at);
        return {
          preview: addLowHeadroom(floor, view.id, pulled, newId),
          guides: [{ kind: 'length', start, end: advance(start, view.inward, pulled) }],
          focus: at,
        };
      };
    },
  });
