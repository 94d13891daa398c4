import { addLowHeadroom } from '../src/edits/low-headroom';
import { tagChimneyBreast, untaggedPier } from '../src/edits/tag-chimney-breast';
import type { Floor } from '../src/model/floor';
import type { Project } from '../src/model/project';
import { wallsOf } from '../src/model/wall-views';
import { corpusProjects } from './corpus';
import { applied, newId } from './plans';

/** Worked out with Shapely, in m²: the ground, first and second floors, then the garage. */
export const KNOWN_AREAS = {
  total: [54.713, 53.185, 32.41, 14.58],
  gia: [57.672, 56.247, 32.76, 14.58],
  outer: [67.288, 65.662, 38.76, 18.88],
  house: { total: 140.308, gia: 146.679, outer: 171.71, lowHeadroom: 7.28, sales: 139.399 },
};

export const withBreastsTagged = (floor: Floor): Floor =>
  wallsOf(floor).reduce(
    (now, { id }) => (untaggedPier(now, id) ? applied(tagChimneyBreast(now, id, newId)) : now),
    floor,
  );

const withEaves = (floor: Floor): Floor =>
  wallsOf(floor)
    .filter(({ room, length }) => room?.label === 'Loft Room' && Math.abs(length - 5.2) < 0.001)
    .reduce((now, { id }) => applied(addLowHeadroom(now, id, 0.7, newId)), floor);

/** The corpus's house, with the chimney breasts and eaves that an outline file cannot hold. */
export const workedHouses = (): Project[] =>
  corpusProjects('house').map(({ project }) => ({
    ...project,
    floors: project.floors.map(withBreastsTagged).map(withEaves),
  }));
