import type { Point } from '../geometry/point';
import { dimensionLine } from './anchors';
import { findFeature } from './features';
import type { Floor } from './floor';
import { findById, type Id } from './ids';
import { footprintOf } from './parts';
import { outlineOf } from './room';
import type { Target } from './target';
import { findOpening, findRoom, findWall, spanOf } from './wall-views';

/** Where something lies on the plan: an area when closed, and otherwise a line or a point. */
export interface Shape {
  readonly points: readonly Point[];
  readonly closed: boolean;
}

const area = (points?: readonly Point[]): Shape | undefined => points && { points, closed: true };

const line = (segment?: { start: Point; end: Point }): Shape | undefined =>
  segment && { points: [segment.start, segment.end], closed: false };

function featureShape(floor: Floor, id: Id): Shape | undefined {
  const feature = findFeature(floor, id);
  return (
    feature && { points: [feature.start, ...feature.walls.map(({ end }) => end)], closed: false }
  );
}

/** Undefined when the target is not on this floor. */
export function shapeOfTarget(floor: Floor, { kind, id }: Target): Shape | undefined {
  switch (kind) {
    case 'room': {
      const room = findRoom(floor, id);
      return area(room && outlineOf(room));
    }
    case 'wall':
      return line(findWall(floor, id));
    case 'corner': {
      const view = findWall(floor, id);
      return view && { points: [view.start], closed: false };
    }
    case 'opening': {
      const found = findOpening(floor, id);
      return line(found && spanOf(found.view, found.opening));
    }
    case 'feature':
      return featureShape(floor, id);
    case 'stairs':
    case 'fixture': {
      const part = kind === 'stairs' ? findById(floor.stairs, id) : findById(floor.fixtures, id);
      return area(part && footprintOf(part));
    }
    case 'dimension': {
      const dimension = findById(floor.dimensions, id);
      return line(dimension && dimensionLine(floor, dimension));
    }
    case 'marked-area':
      return area(findById(floor.markedAreas, id)?.polygon);
  }
}
