import { refuse } from '../edits/result';
import { directionOf, dot, type Point } from '../geometry/point';
import { leastBy } from '../geometry/scalar';
import { distanceToSegment } from '../geometry/segment';
import { HAIR } from '../model/faults';
import type { Floor } from '../model/floor';
import { MIN_WALL_LENGTH } from '../model/limits';
import type { Site } from '../model/reading';
import { siteAlong, spanNear } from '../model/reading-sites';
import { viewOfSite, type SiteView } from '../model/reading-views';
import { wallsOf } from '../model/wall-views';
import { draftOfShot } from './guide-readings';
import { measuring, type Measurement } from './measure';
import type { Tool } from './tool';

/** Picks two faces, in one room or in two, for its panel to take a reading between. */
export interface SpanTool extends Tool {
  readonly picked?: Site;
}

const NO_SPAN = refuse('no-span', 'A span runs between two faces of rooms that are parallel.');

function siteBetween(floor: Floor, [a, b]: Measurement): SiteView | undefined {
  const facesAt = (at: Point) =>
    wallsOf(floor).filter((view) => view.room && distanceToSegment(view, at) < HAIR);
  const way = directionOf(a.at, b.at);
  const spans = facesAt(a.at)
    .flatMap((from) =>
      facesAt(b.at).flatMap((to) => [spanNear(from, to, a.at), spanNear(to, from, b.at)]),
    )
    .flatMap((span) => (span && span.onPlan >= MIN_WALL_LENGTH ? span : []));
  return (
    siteAlong(floor, { start: a.at, end: b.at }) ??
    leastBy(spans, ({ from }) => -dot(from.inward, way))
  );
}

const picking = measuring((measurement, { floor }) => {
  const view = siteBetween(floor, measurement);
  return view ? { next: spanTool(view.site), draft: draftOfShot(view) } : { commit: NO_SPAN };
});

export function spanTool(picked?: Site): SpanTool {
  if (!picked) return picking;
  return {
    picked,
    hint: picking.hint,
    handle(event, context) {
      if (event.type !== 'hover' && event.type !== 'drag-cancel')
        return picking.handle(event, context);
      const view = viewOfSite(context.floor, picked);
      return { draft: view && draftOfShot(view) };
    },
  };
}
