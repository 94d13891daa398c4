import type { Region } from '../geometry/clipping';
import { isSameRegion, merged, type Merged } from '../geometry/merged';
import { areaOf, perimeterOf, signedArea } from '../geometry/polygon';
import type { Segment } from '../geometry/segment';
import { facadeOf, type Landmarks } from './facade';
import type { RoomFabric } from './room-fabric';

/** A smaller void, in m², is a duct or a flue, and is inked as wall. */
const SMALLEST_COURTYARD = 1;
/** Shells are merged a few at a time, so that an edit merges only its own group again. */
const GROUP = 8;

export interface Footprint {
  /** To the outer faces of the outside walls. */
  readonly region: Region;
  readonly groups: readonly Merged[];
  readonly shells: Merged;
  readonly marks: Landmarks;
}

/** A void is judged by its size between the rooms' faces, so with any wall that is `lining` it. */
export const withoutVoids = (region: Region, lining = 0): Region =>
  region.filter(
    (ring) =>
      signedArea(ring) > 0 || areaOf(ring) + perimeterOf(ring) * lining >= SMALLEST_COURTYARD,
  );

const asRings = (lines: readonly Segment[]): Region => lines.map(({ start, end }) => [start, end]);

const areSameMarks = (a: Landmarks, b: Landmarks): boolean =>
  isSameRegion(asRings(a.fixed), asRings(b.fixed)) &&
  isSameRegion(asRings(a.openings), asRings(b.openings));

/** `last` is from before an edit that left the thickness of the outside walls as it was. */
export function buildingFootprint(
  fabrics: readonly RoomFabric[],
  voids: Region,
  outsideThickness: number,
  last?: Footprint,
): Footprint {
  const groups = Array.from({ length: Math.ceil(fabrics.length / GROUP) }, (_, index) => {
    const members = fabrics.slice(index * GROUP, (index + 1) * GROUP);
    return merged(
      members.flatMap(({ shell }) => shell),
      last?.groups[index],
    );
  });
  const shells = merged([...groups.flatMap(({ whole }) => whole), ...voids], last?.shells);
  const marks = {
    fixed: fabrics.flatMap(({ marks }) => marks.fixed),
    openings: fabrics.flatMap(({ marks }) => marks.openings),
  };
  const region =
    shells === last?.shells && areSameMarks(marks, last.marks)
      ? last.region
      : withoutVoids(facadeOf(shells.whole, marks), outsideThickness);
  return { region, groups, shells, marks };
}
