import type { Bounds } from '../../geometry/bounds';
import type { Polygon } from '../../geometry/polygon';
import { basisInWords } from '../../model/area-basis';
import type { Floor } from '../../model/floor';
import { plainText } from '../../model/plain-text';
import { basisOf, type Presentation } from '../../model/presentation';
import type { Project } from '../../model/project';
import { floorFigure } from '../../survey/area-bases';
import { isOutbuilding, publishedFloors } from '../../survey/published-floors';
import { areaText } from '../../survey/room-figures';
import { derivedWalls } from '../../walls/solid';
import { floorBounds } from '../floor-drawing';
import type { RoomToLabel } from '../labels/place-labels';
import { wordingOf } from '../labels/wording';
import { swingsOf } from '../symbols/opening';
import { blockOf, wrap, type TextBlock } from '../text-block';
import { QUIET_INK, typeAt } from './inks';
import { squaringTurn, turnedFloor } from './squared-floor';

/** What is known about a floor before its scale is. */
export interface SheetFloor {
  /** Squared to the page, by `turn` radians. */
  readonly floor: Floor;
  readonly turn: number;
  readonly building: Bounds;
  /** The floor that doors sweep. */
  readonly swings: readonly Polygon[];
  readonly rooms: readonly RoomToLabel[];
  readonly caption: TextBlock;
  readonly isApart: boolean;
}

/** Millimetres. */
const WIDEST_CAPTION = 60;

function captionOf(floor: Floor, isApart: boolean, presentation: Presentation): TextBlock {
  const { showTotal, units } = presentation;
  const basis = basisOf(presentation);
  const figure = showTotal ? floorFigure(floor, basis) : undefined;
  const isUncounted = figure?.apart !== undefined && figure.apart !== 'outbuildings';
  const notes = [
    ...(isApart ? ['Not in its real position'] : []),
    ...(isUncounted ? [`Not in the ${basisInWords(basis)}`] : []),
  ];
  return blockOf([
    ...wrap(plainText(floor.name), typeAt(11, 'bold'), WIDEST_CAPTION),
    ...(figure?.area ? [{ ...typeAt(8.5), text: areaText(figure.area, units) }] : []),
    ...notes.map((text) => ({ ...typeAt(7, 'regular', QUIET_INK), text })),
  ]);
}

export function sheetFloors(project: Pick<Project, 'floors' | 'presentation'>): SheetFloor[] {
  const floors = publishedFloors(project);
  return floors.map((stored) => {
    const turn = squaringTurn(stored, floors[0] ?? stored);
    const floor = turnedFloor(stored, turn);
    const isApart = isOutbuilding(stored) && floors.length > 1;
    return {
      floor,
      turn,
      isApart,
      building: floorBounds(floor),
      swings: derivedWalls(floor).passages.flatMap(swingsOf),
      caption: captionOf(stored, isApart, project.presentation),
      // Figures come from the stored room, so that they round as they do everywhere else.
      rooms: floor.rooms.map((room, index) => ({
        room,
        wording: wordingOf(stored.rooms[index] ?? room, project.presentation),
      })),
    };
  });
}
