import { differenceOf, regionArea, unionOf, type Region } from '../../geometry/clipping';
import { cachedByIdentity } from '../../identity-cache';
import type { Floor } from '../../model/floor';
import { outlineOf } from '../../model/room';
import { derivedWalls } from '../../walls/solid';
import {
  fabricRegions,
  grossRegions,
  insideOf,
  isDetached,
  livingRegions,
  marked,
  ownRooms,
  salesRegions,
  shellOf,
  within,
} from '../area-regions';
import { floorAreas } from '../areas';

export const SHADE_NAMES = {
  rooms: 'Rooms',
  'stair-wells': 'Stairs in no room',
  partitions: 'Partitions',
  'chimney-breasts': 'Chimney breasts',
  'outside-walls': 'Outside walls',
  cupboards: 'Cupboards in no room',
  annexes: 'Integral garage or conservatory',
  'low-ceilings': 'Rooms mostly under 7 ft high',
  'low-headroom': 'Low headroom',
  excluded: 'Voids and excluded areas',
  apart: 'Stated apart',
} as const;

/** A kind of ground, which has one colour on the plan and beside its line. */
export type Shade = keyof typeof SHADE_NAMES;

/** In m². A smaller region is a sliver that clipping left, and has no line in the statement. */
const WORTH_SHADING = 0.005;

/** In painting order. */
export const shadedRegions = cachedByIdentity((floor: Floor): [Shade, Region][] => {
  const fabric = fabricRegions(floor);
  const own = ownRooms(floor);
  const others = floor.rooms.filter((room) => !own.includes(room));
  const outbuildings = others.some(isDetached)
    ? differenceOf(derivedWalls(floor).footprint, [...insideOf(floor), ...shellOf(floor)])
    : [];
  const regions: [Shade, Region][] = [
    ['apart', outbuildings],
    ['apart', unionOf(others.map(outlineOf))],
    [floorAreas(floor).isApart ? 'apart' : 'rooms', fabric.rooms],
    ['annexes', salesRegions(floor).annexes],
    ['low-ceilings', livingRegions(floor).lowCeilings],
    ['low-headroom', grossRegions(floor).low],
    ['excluded', within(marked(floor, 'excluded'), insideOf(floor))],
    ['stair-wells', fabric.stairWells],
    ['cupboards', fabric.cupboards],
    ['partitions', fabric.partitions],
    ['chimney-breasts', fabric.chimneyBreasts],
    ['outside-walls', fabric.outsideWalls],
  ];
  return regions.filter(([, region]) => regionArea(region) >= WORTH_SHADING);
});

/** The key to some floors' plans. */
export function shadesOn(floors: readonly Floor[]): Shade[] {
  const used = new Set(floors.flatMap(shadedRegions).map(([shade]) => shade));
  return (Object.keys(SHADE_NAMES) as Shade[]).filter((shade) => used.has(shade));
}
