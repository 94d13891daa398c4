import { expect, it } from 'vitest';
import { floorOf, gridFloor, newId } from '../../testing/plans';
import { anchorPoint } from '../model/anchors';
import { floorSchema, type Floor } from '../model/floor';
import { addFloor, copyFloor, moveFloor, suggestedFloors } from './floors';

const names = (floors: readonly { name: string }[]) => floors.map((floor) => floor.name);
const idsIn = (floor: Floor) => JSON.stringify(floor).match(/"id":"[^"]+"/g) ?? [];

function added(result: ReturnType<typeof addFloor>) {
  if (!result.ok) throw new Error(result.refusal.message);
  return result;
}

it('suggests the next storey up, and nothing that is there already', () => {
  expect(suggestedFloors([])[0]).toEqual({ name: 'Ground Floor', level: 0 });
  const floors = [floorOf([]), floorOf([], { name: 'Garage' })];
  expect(names(suggestedFloors(floors))).toEqual([
    'First Floor',
    'Basement',
    'Loft',
    'Outbuilding',
  ]);
});

it('lists a basement first and a garage last', () => {
  const house = [floorOf([]), floorOf([], { name: 'First Floor', level: 1 })];
  const withGarage = added(addFloor(house, { name: 'Garage', level: 0 }, newId)).floors;
  const { floors } = added(addFloor(withGarage, { name: 'Basement', level: -1 }, newId));
  expect(names(floors)).toEqual(['Basement', 'Ground Floor', 'First Floor', 'Garage']);
});

it('takes a 20th floor, and refuses a 21st whether added or copied', () => {
  const nineteen = Array.from({ length: 19 }, () => floorOf([]));
  const { floors, floor } = added(addFloor(nineteen, { name: 'Loft', level: 1 }, newId));
  const refused = { ok: false, refusal: { code: 'too-many-floors' } };
  expect(addFloor(floors, floor, newId)).toMatchObject(refused);
  expect(copyFloor(floors, floor.id, newId)).toMatchObject(refused);
});

it('copies a floor with no id in common, and its dimensions on its own walls', () => {
  const [a, b] = [0, 1].map((along) => ({ wallId: 'room-1-0', along }));
  const original = {
    ...gridFloor(2, 2),
    name: 'N'.repeat(60),
    totalAreaOverride: 50,
    dimensions: [{ id: 'across', a: a!, b: b!, offset: 0.5 }],
  };
  const { floor: copy } = added(copyFloor([original], original.id, newId));
  expect(new Set([...idsIn(original), ...idsIn(copy)]).size).toBe(2 * idsIn(original).length);
  expect(anchorPoint(copy, copy.dimensions[0]!.b)).toEqual({ x: 4, y: 0 });
  expect(floorSchema.parse(copy).totalAreaOverride).toBeNull();
});

it('moves a floor past its neighbour, and not off the end', () => {
  const floors = ['A', 'B', 'C'].map((name) => floorOf([], { id: name, name }));
  expect(names(moveFloor(floors, 'C', -1))).toEqual(['A', 'C', 'B']);
  expect(moveFloor(floors, 'A', -1)).toBe(floors);
});

it('shortens a long name for its copy without cutting a character in half', () => {
  const floor = floorOf([], { name: `${'x'.repeat(52)}🏠🏠` });
  expect(added(copyFloor([floor], floor.id, newId)).floor.name).toBe(`${'x'.repeat(52)} (copy)`);
});
