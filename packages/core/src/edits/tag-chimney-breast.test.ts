import { expect, it } from 'vitest';
import { applied, floorOf, newId, refusalCode, roomOf } from '../../testing/plans';
import { outlineOf } from '../model/room';
import { grossInternalArea } from '../survey/areas';
import { featureOnWall } from './features';
import { tagChimneyBreast } from './tag-chimney-breast';

/** The ring starts on the notch's front, so that its three faces wrap round the ring's end. */
const floor = floorOf([
  roomOf('lounge', [
    [0.4, 3],
    [0.4, 1.5],
    [0, 1.5],
    [0, 0],
    [4, 0],
    [4, 4],
    [0, 4],
    [0, 3],
  ]),
]);

it.each([7, 0, 1])('counts a notch as a chimney breast from its face %d', (face) => {
  const tagged = applied(tagChimneyBreast(floor, `lounge-${face}`, newId));
  expect(tagged.rooms.map(outlineOf)).toEqual(floor.rooms.map(outlineOf));
  expect(grossInternalArea(tagged) - grossInternalArea(floor)).toBeCloseTo(0.6, 6);
  const { spec } = featureOnWall(tagged, tagged.rooms[0]!.walls[0]!.feature!.id)!;
  expect(spec).toMatchObject({ shape: 'chimney-breast', width: 1.5, depth: 0.4 });
});

it('refuses a wall that is no face of a notch', () => {
  expect(refusalCode(tagChimneyBreast(floor, 'lounge-4', newId))).toBe('no-notch');
});
