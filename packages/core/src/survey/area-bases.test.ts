import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { CORPUS } from '../../testing/corpus';
import {
  anyHome,
  markOf,
  onBasis,
  stairsAt,
  townHouse,
  typedRoom,
} from '../../testing/mixed-homes';
import { applied, floorOf, gridFloor, projectOf, rectangle } from '../../testing/plans';
import { wordsOf } from '../../testing/sheet-faults';
import { KNOWN_AREAS, workedHouses } from '../../testing/worked-house';
import { layOutSheet } from '../drawing/sheet/lay-out-sheet';
import { overrideTotal } from '../edits/override-total';
import { listingText } from '../formats/listing-text';
import { roomSchedule } from '../formats/room-schedule';
import { sumOf } from '../geometry/scalar';
import { AREA_BASES } from '../model/area-basis';
import type { Floor } from '../model/floor';
import type { Stairs } from '../model/parts';
import { DEFAULT_BRANDING } from '../model/presentation';
import { areaToOuterFaces, floorFigure, isOverrideStale, propertyFigure } from './area-bases';
import { areaSentences } from './area-sentences';

const onEachBasis = (floor: Floor) =>
  AREA_BASES.map((basis) => Number(floorFigure(floor, basis).area.toFixed(3)));

describe('the four bases', () => {
  const house = townHouse();
  const [basement, ground, first] = house.floors as [Floor, Floor, Floor];

  it('take in partitions and chimney breasts, then leave out a garage and its wall', () => {
    const living = (0.25 + 7.1 + 0.1) * 5.5 + 2 * 0.15 * 0.25 - 2;
    expect(onEachBasis(ground)).toEqual([50 - 0.4 - 2, 51 - 2, 35.5 - 2, +living.toFixed(3)]);
  });

  it('deduct low headroom, and for the living area a room that is mostly low', () => {
    expect(onEachBasis(first)).toEqual([35, 35.5, 35.5 - 7, 24 - 4]);
  });

  it('state a basement apart from the living area alone', () => {
    expect(AREA_BASES.map((basis) => propertyFigure([basement], basis).area)).toEqual([
      20, 20, 20, 0,
    ]);
    expect(floorFigure(basement, 'living')).toMatchObject({ area: 24.75, apart: 'below-ground' });
  });

  it('count no wall of a floor whose every room is left out', () => {
    const floor = floorOf([typedRoom('Garage', 'garage', 0, 0, 3, 5)]);
    expect(AREA_BASES.map((basis) => propertyFigure([floor], basis).area)).toEqual([15, 15, 0, 0]);
    expect(areaSentences(onBasis(projectOf([floor]), 'sales'), 'metric')).toEqual([
      'Nothing counts as sales area.',
      'Garage 15.0 m², not included.',
    ]);
  });

  it('leave a marked bay out with the conservatory that it is on', () => {
    const rooms = [rectangle('Lounge', 0, 0, 4, 3), typedRoom('Sun', 'conservatory', 4.1, 0, 3, 3)];
    const markedAreas = [markOf('bay', 7.1, 1, 1, 1), markOf('bay', -0.5, 1, 0.5, 1)];
    expect(onEachBasis(floorOf(rooms, { markedAreas })).slice(0, 3)).toEqual([22.5, 22.8, 12.5]);
  });

  it.each([
    [
      'total',
      '102.6',
      'Approximate total floor area 102.6 m², of which 7.0 m² has less than 1.5 m headroom.',
      'Shed 6.0 m², Terrace 8.0 m², not included.',
    ],
    [
      'gia',
      '104.5',
      'Approximate gross internal area 104.5 m², of which 7.0 m² has less than 1.5 m headroom.',
      'Shed 6.0 m², Terrace 8.0 m², not included.',
    ],
    [
      'sales',
      '82.0',
      'Approximate sales area 82.0 m², excluding 7.0 m² with less than 1.5 m headroom.',
      'Garage 15.0 m², Shed 6.0 m², Terrace 8.0 m², not included.',
    ],
    [
      'living',
      '59.1',
      'Approximate living area 59.1 m² to the outside of the walls, excluding 4.0 m² with less than 1.52 m headroom.',
      'Basement 24.8 m², Box Room 15.0 m², Garage 15.0 m², Shed 8.8 m², Terrace 8.0 m², not included.',
    ],
  ] as const)('give one %s figure wherever it is printed', (basis, figure, ...sentences) => {
    const project = onBasis(house, basis);
    const sheet = wordsOf(layOutSheet({ project, branding: DEFAULT_BRANDING }));
    expect(sheet).toContain(sentences.join(' '));
    expect(sheet).toContain(`First Floor ${floorFigure(first, basis).area.toFixed(1)} m²`);
    expect(sheet.includes('Not in the living area')).toBe(basis === 'living');
    expect(listingText(project)).toContain(`area ${figure} m² / `);
    expect(roomSchedule(project)).toContain(`,"${figure}",`);
  });

  it('never count less inside the walls than in the rooms, or more for sale', () => {
    fc.assert(
      fc.property(anyHome, ({ floors }) => {
        const [total = 0, gia = 0, sales = 0, living = 0] = AREA_BASES.map(
          (basis) => propertyFigure(floors, basis).calculated,
        );
        expect(gia + 0.01).toBeGreaterThan(Math.max(total, sales));
        expect(sumOf(floors, areaToOuterFaces) + 0.01).toBeGreaterThan(Math.max(gia, living));
        expect(Math.min(sales, living)).toBeGreaterThanOrEqual(0);
      }),
    );
  });
});

describe('stairs in no room', () => {
  const lounge = rectangle('Lounge', 0, 0, 4, 3);

  it('count between two rooms, with the walls either side, on each basis that has walls', () => {
    const floor = floorOf([lounge, rectangle('Study', 6, 0, 3, 3)], {
      stairs: [stairsAt(4.1, 0, 1.8, 3)],
    });
    expect(onEachBasis(floor)).toEqual([21, 27, 27, 9.5 * 3.5]);
  });

  it('stay in the sales area when the garage beside them goes', () => {
    const floor = floorOf([lounge, typedRoom('Garage', 'garage', 6, 0, 3, 3)], {
      stairs: [stairsAt(4.1, 0, 1.8, 3)],
    });
    expect(onEachBasis(floor).slice(0, 3)).toEqual([21, 27, 17.7]);
  });

  it('bring in the whole of a well that rooms surround, but not a courtyard', () => {
    const whole = gridFloor(3, 3);
    const rooms = whole.rooms.filter(({ id }) => id !== 'room-5');
    const giaWith = (...stairs: Stairs[]) => floorFigure({ ...whole, rooms, stairs }, 'gia').area;
    expect(giaWith(stairsAt(4.1, 3.1, 2, 2))).toBeCloseTo(12.2 * 9.2, 3);
    expect(giaWith(stairsAt(4.1, 3.1, 1, 1))).toBeCloseTo(12.2 * 9.2 - 4.2 * 3.2, 3);
  });

  it('count for nothing outside the house, or on a terrace between its wings', () => {
    const stairs = [stairsAt(4.1, 0, 1.8, 3)];
    expect(onEachBasis(floorOf([lounge], { stairs }))).toEqual([12, 12, 12, 15.75]);
    const terrace = typedRoom('Terrace', 'terrace', 4.25, 0, 1.5, 3);
    const wings = floorOf([lounge, terrace, rectangle('Study', 6, 0, 3, 3)], { stairs });
    expect(floorFigure(wings, 'gia').area).toBeCloseTo(21, 3);
  });
});

describe('a typed total', () => {
  const plain = floorOf([rectangle('Lounge', 0, 0, 4, 3)]);
  const typed = applied(overrideTotal(plain, 14, { basis: 'gia', calculated: 12 }));

  it('stands only on the basis that it was typed on', () => {
    expect(onEachBasis(typed)).toEqual([12, 14, 12, 15.75]);
  });

  it('is a total floor area when it was stored with no basis', () => {
    expect(onEachBasis({ ...plain, totalAreaOverride: 14 })).toEqual([14, 12, 12, 15.75]);
  });

  it('goes stale when the plan changes under it, and leaves nothing behind when reset', () => {
    const grown = { ...typed, rooms: [rectangle('Lounge', 0, 0, 5, 3)] };
    expect([typed, grown].map((floor) => isOverrideStale(floor, 'gia'))).toEqual([false, true]);
    expect(isOverrideStale(grown, 'total')).toBe(false);
    expect(applied(overrideTotal(typed, null))).toStrictEqual(plain);
  });
});

describe.skipIf(!CORPUS)('the worked house', () => {
  const near = (areas: number[]) => areas.map((area): unknown => expect.closeTo(area, 2));

  it('gives every one of its known areas', () => {
    const { floors } = workedHouses()[0]!;
    const { total, gia, outer, house } = KNOWN_AREAS;
    expect(floors.map((floor) => floorFigure(floor, 'total').area)).toEqual(near(total));
    expect(floors.map((floor) => floorFigure(floor, 'gia').area)).toEqual(near(gia));
    expect(floors.map(areaToOuterFaces)).toEqual(near(outer));

    const figures = AREA_BASES.map((basis) => propertyFigure(floors, basis));
    expect(figures.map(({ area }) => area)).toEqual(
      near([house.total, house.gia, house.sales, house.outer - house.lowHeadroom]),
    );
    for (const { lowHeadroom } of figures) expect(lowHeadroom).toBeCloseTo(house.lowHeadroom, 2);
  });
});
