import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { floorOf, newId, rectangle } from '../../testing/plans';
import { point, radians } from '../geometry/point';
import { movedFloor, turnAbout } from '../model/motion';
import type { MarkedArea } from '../model/parts';
import { outlineOf, type Room } from '../model/room';
import { sampleProject } from '../samples/sample-house';
import { propertyFigure } from './area-bases';
import { floorAreas, grossInternalArea } from './areas';

const lounge = rectangle('lounge', 0, 0, 4, 3);
const garage: Room = { ...rectangle('garage', 9, 0, 3, 5), type: 'detached-garage' };

/** Two square metres, half inside the lounge and half outside it. */
const straddling = (kind: MarkedArea['kind']): MarkedArea => ({
  id: newId(),
  kind,
  polygon: outlineOf(rectangle('mark', 3, 0, 2, 1)),
});

describe('areas', () => {
  it.each([
    ['bay', 13, 0],
    ['excluded', 11, 0],
    ['low-headroom', 12, 1],
    ['note', 12, 0],
  ] as const)('count the floor under two %s marks once', (kind, total, lowHeadroom) => {
    const floor = floorOf([lounge], { markedAreas: [straddling(kind), straddling(kind)] });
    expect(floorAreas(floor)).toMatchObject({ total, lowHeadroom });
  });

  it('leave outdoor and detached rooms out of the house', () => {
    const balcony: Room = { ...rectangle('balcony', 4.25, 0, 2, 3), type: 'balcony' };
    expect(floorAreas(floorOf([lounge, balcony, garage])).total).toBe(12);
  });

  it('state a floor of outbuildings apart, and honour an override', () => {
    const [house, yard] = [floorOf([lounge], { totalAreaOverride: 14 }), floorOf([garage])];
    expect(floorAreas(yard)).toMatchObject({ total: 15, isApart: true });
    expect(propertyFigure([house, yard], 'total').area).toBe(14);
  });

  it('take partitions into the gross internal area', () => {
    const floor = floorOf([lounge, rectangle('study', 4.1, 0, 2, 3)]);
    expect(grossInternalArea(floor)).toBeCloseTo(6.1 * 3, 3);
  });

  it('do not change with position, angle or the thickness of outside walls', () => {
    const floors = fc.constantFrom(...sampleProject(newId).floors);
    const whole = (min: number, max: number) => fc.integer({ min, max });
    fc.assert(
      fc.property(floors, whole(0, 359), whole(-900, 900), whole(5, 90), (floor, angle, x, cm) => {
        const turned = movedFloor(floor, turnAbout(radians(angle), point(x, 7)));
        const moved = { ...turned, outsideThickness: cm / 100 };
        expect(floorAreas(moved).total).toBeCloseTo(floorAreas(floor).total, 4);
        expect(Math.abs(grossInternalArea(moved) - grossInternalArea(floor))).toBeLessThan(0.02);
      }),
    );
  });
});
