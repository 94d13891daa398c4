import { boundsContain, boundsMeet, boundsOf, centreOf, type Bounds } from '../../geometry/bounds';
import { edgeMeets } from '../../geometry/edge-meets';
import type { Point } from '../../geometry/point';
import { edgesOf, polygonContains, type Polygon } from '../../geometry/polygon';
import type { Segment } from '../../geometry/segment';
import type { DisplayList } from '../display-list';
import { textCorners } from '../text-block';
import { IDENTITY, transformPoint, walk } from '../walk';

/** Something that a label must keep off. */
export interface Obstacle {
  readonly edges: readonly Segment[];
  /** Rings that are solid by the even-odd rule. None for a mere line. */
  readonly solid: readonly Polygon[];
  readonly bounds: Bounds;
  readonly isText: boolean;
}

export const solidObstacle = (ring: Polygon, isText = false): Obstacle => ({
  edges: edgesOf(ring),
  solid: [ring],
  bounds: boundsOf(ring),
  isText,
});

/** All the ink of a drawing. Reading it from the drawing means that no symbol is overlooked. */
export function inkOf(items: DisplayList): Obstacle[] {
  const obstacles: Obstacle[] = [];
  walk(items, IDENTITY, (item, transform) => {
    const placed = (ring: Polygon) =>
      transform === IDENTITY ? ring : ring.map((corner) => transformPoint(transform, corner));
    if (item.kind === 'text') obstacles.push(solidObstacle(placed(textCorners(item)), true));
    if (
      item.kind !== 'path' ||
      item.layer === 'thresholds' ||
      (item.layer === 'rooms' && !item.stroke)
    )
      return;
    const isSolid = item.fill !== undefined && item.layer !== 'rooms';
    const contours = item.contours.map(placed);
    for (const rings of isSolid ? [contours] : contours.map((contour) => [contour])) {
      obstacles.push({
        edges: rings.flatMap((ring) => (item.closed ? edgesOf(ring) : edgesOf(ring).slice(0, -1))),
        solid: isSolid ? rings : [],
        bounds: boundsOf(rings.flat()),
        isText: false,
      });
    }
  });
  return obstacles;
}

export const covers = ({ solid, bounds }: Obstacle, p: Point): boolean =>
  boundsContain(bounds, p) && solid.filter((ring) => polygonContains(ring, p)).length % 2 === 1;

export const isClear = (box: Bounds, obstacles: readonly Obstacle[]): boolean =>
  !obstacles.some(
    (obstacle) =>
      boundsMeet(obstacle.bounds, box) &&
      (obstacle.edges.some((edge) => edgeMeets(edge, box)) || covers(obstacle, centreOf(box))),
  );
