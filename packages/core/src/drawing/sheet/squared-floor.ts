import { mainAxisOf, offSquare } from '../../geometry/main-axis';
import { radians } from '../../geometry/point';
import { cachedByIdentity } from '../../identity-cache';
import type { Floor } from '../../model/floor';
import { movedFloor, turnAbout } from '../../model/motion';
import type { Project } from '../../model/project';
import { wallsOf } from '../../model/wall-views';
import { publishedFloors } from '../../survey/published-floors';

const UNNOTICED = radians(0.05);

const axisOf = cachedByIdentity((floor: Floor) => mainAxisOf(wallsOf(floor)));
const turnedCopies = cachedByIdentity((_: Floor) => new Map<number, Floor>());

/** The turn that squares a floor to the page, the same way round as the `lowest` floor. */
export function squaringTurn(floor: Floor, lowest: Floor): number {
  const turn = -axisOf(lowest) - offSquare(axisOf(floor) - axisOf(lowest));
  return Math.abs(turn) < UNNOTICED ? 0 : turn;
}

export function turnedFloor(floor: Floor, turn: number): Floor {
  if (turn === 0) return floor;
  const copies = turnedCopies(floor);
  const turned = copies.get(turn) ?? movedFloor(floor, turnAbout(turn));
  copies.set(turn, turned);
  return turned;
}

/** A floor as its project's sheet turns it. */
export const squaredFloor = (floor: Floor, project: Pick<Project, 'floors'>): Floor =>
  turnedFloor(floor, squaringTurn(floor, publishedFloors(project)[0] ?? floor));
