import fc from 'fast-check';
import { addFeature } from '../src/edits/features';
import { radians } from '../src/geometry/point';
import { AREA_BASES, type AreaBasis } from '../src/model/area-basis';
import type { Floor } from '../src/model/floor';
import { movedFloor, turnAbout } from '../src/model/motion';
import type { MarkedArea, Stairs } from '../src/model/parts';
import type { Presentation } from '../src/model/presentation';
import type { Project } from '../src/model/project';
import { outlineOf, type Room } from '../src/model/room';
import type { RoomType } from '../src/model/room-types';
import { applied, floorOf, newId, projectOf, rectangle } from './plans';

type Extent = [x: number, y: number, w: number, h: number];

export const markOf = (kind: MarkedArea['kind'], ...extent: Extent): MarkedArea => ({
  id: newId(),
  kind,
  polygon: outlineOf(rectangle('mark', ...extent)),
});

export const stairsAt = (...[x, y, w, h]: Extent): Stairs => ({
  id: newId(),
  shape: 'straight',
  turn: 'left',
  direction: 'up',
  rect: { x: x + w / 2, y: y + h / 2, w, h, rotation: 0 },
});

export const typedRoom = (name: string, type: RoomType, ...extent: Extent): Room => ({
  ...rectangle(name.replace(/\W/g, '-'), ...extent),
  label: name,
  type,
});

export const onBasis = (
  project: Project,
  areaBasis: AreaBasis,
  units: Presentation['units'] = project.presentation.units,
): Project => ({ ...project, presentation: { ...project.presentation, areaBasis, units } });

const BREAST = { shape: 'chimney-breast', offset: 0.3, width: 1, depth: 0.4 } as const;

/** A house with one of everything that the bases treat differently, in sizes that work out by hand. */
export function townHouse(): Project {
  const ground = floorOf(
    [
      typedRoom('Lounge', 'living-room', 0, 0, 4, 5),
      typedRoom('Kitchen', 'kitchen', 4.1, 0, 3, 5),
      typedRoom('Garage', 'garage', 7.2, 0, 3, 5),
      typedRoom('Terrace', 'terrace', 0, -2.25, 4, 2),
      typedRoom('Shed', 'outbuilding', 13, 0, 2, 3),
    ],
    { markedAreas: [markOf('excluded', 5, 1, 1, 2)] },
  );
  const upstairs = [
    typedRoom('Bedroom', 'bedroom', 0, 0, 4, 5),
    { ...typedRoom('Box Room', 'store', 4.1, 0, 3, 5), lowCeiling: true },
  ];
  const eaves = [markOf('low-headroom', 0, 0, 4, 1), markOf('low-headroom', 4.1, 0, 3, 1)];
  return projectOf([
    floorOf([typedRoom('Cellar', 'cellar', 0, 0, 4, 5)], { name: 'Basement', level: -1 }),
    applied(addFeature(ground, 'Lounge-3', BREAST, newId)),
    floorOf(upstairs, { name: 'First Floor', level: 1, markedAreas: eaves }),
  ]);
}

const millimetres = (least: number, most: number) =>
  fc.integer({ min: least * 1000, max: most * 1000 }).map((length) => length / 1000);

const anyRoom = fc.record({
  type: fc.constantFrom<RoomType>(
    ...(['bedroom', 'kitchen', 'hall', 'study'] as const),
    ...(['garage', 'conservatory', 'balcony', 'outbuilding'] as const),
  ),
  gap: fc.constantFrom(0.1, 0.113, 0.3, 0, -0.05, 0.9),
  w: millimetres(0.4, 6),
  h: millimetres(2, 4),
  lowCeiling: fc.constantFrom(false, false, true),
  hasBreast: fc.boolean(),
  hasStairs: fc.boolean(),
});

const anyMark = fc
  .tuple(
    fc.constantFrom('excluded', 'bay', 'low-headroom'),
    fc.tuple(millimetres(-1, 10), millimetres(-5, 4), millimetres(0.2, 4), millimetres(0.2, 2)),
  )
  .map(([kind, extent]) => markOf(kind, ...extent));

/** Two rows of rooms, back to back, that touch, overlap or stand apart, under marks put anywhere. */
const anyFloor: fc.Arbitrary<Floor> = fc
  .record({
    rows: fc.array(fc.array(anyRoom, { maxLength: 4 }), { minLength: 2, maxLength: 2 }),
    markedAreas: fc.array(anyMark, { maxLength: 4 }),
    level: fc.integer({ min: -1, max: 2 }),
    totalAreaOverride: fc.option(millimetres(0, 99), { freq: 2 }),
    overrideBasis: fc.constantFrom(undefined, ...AREA_BASES),
    turn: fc.constantFrom(0, 17, 45),
  })
  .map(({ rows, turn, ...more }) => {
    const placed = rows.flatMap((row, side) => {
      let x = 0;
      return row.map(({ type, gap, w, h, lowCeiling, hasBreast, hasStairs }, index) => {
        const room = typedRoom(`Room ${side}.${index}`, type, x, side ? 0.1 : -h, w, h);
        const stairs = hasStairs ? [stairsAt(x + w + 0.1, side ? 0.1 : -2, 0.7, 2)] : [];
        x += w + gap;
        return { room: { ...room, lowCeiling }, hasBreast, stairs };
      });
    });
    const rooms = placed.map(({ room }) => room);
    const built = placed.reduce(
      (floor, { room, hasBreast }) => {
        const result = addFeature(floor, `${room.id}-1`, BREAST, newId);
        return hasBreast && result.ok ? result.floor : floor;
      },
      floorOf(rooms, { ...more, stairs: placed.flatMap(({ stairs }) => stairs) }),
    );
    return movedFloor(built, turnAbout(radians(turn)));
  });

export const anyHome: fc.Arbitrary<Project> = fc
  .tuple(fc.array(anyFloor, { minLength: 1, maxLength: 3 }), fc.constantFrom(...AREA_BASES))
  .map(([floors, basis]) => onBasis(projectOf(floors), basis, 'both'));
