import type { Floor } from '../model/floor';
import type { Project } from '../model/project';
import { standingOf } from '../model/room';

/** A floor of its own for a garage or shed, which is drawn beside the house and not where it stands. */
export const isOutbuilding = ({ rooms }: Floor): boolean =>
  rooms.some((room) => standingOf(room) === 'detached') &&
  rooms.every((room) => standingOf(room) === 'detached' || standingOf(room) === 'outdoor');

/** The floors with something on them: lowest first, and outbuildings last. */
export const publishedFloors = ({ floors }: Pick<Project, 'floors'>): Floor[] =>
  floors
    .filter(({ rooms, freeWalls }) => rooms.length + freeWalls.length > 0)
    .sort((a, b) => Number(isOutbuilding(a)) - Number(isOutbuilding(b)) || a.level - b.level);
