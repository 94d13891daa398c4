import { boundsMeet, boundsOf } from '../../geometry/bounds';
import { intersectionOf } from '../../geometry/clipping';
import { advance, type Point } from '../../geometry/point';
import type { Polygon } from '../../geometry/polygon';
import { faceBehind } from '../../model/facing-walls';
import type { Floor } from '../../model/floor';
import { footprintOf } from '../../model/parts';
import { outlineOf, roomArea, roomBounds, type Room } from '../../model/room';
import type { Opening } from '../../model/wall';
import { spanOf, wallsOf, type WallView } from '../../model/wall-views';
import { areaToOuterFaces, floorFigure } from '../../survey/area-bases';
import { floorAreas, grossInternalArea } from '../../survey/areas';

const pairOf = ({ x, y }: Point): [number, number] => [x, y];
const ringOf = (polygon: Polygon) => polygon.map(pairOf);

/** From the wall's line to the middle of its thickness, at an opening. */
function halfDepthAt(floor: Floor, view: WallView, opening: Opening): number {
  if (!view.room) return 0;
  const behind = faceBehind(floor, view, opening);
  return (behind?.gap ?? view.wall.thickness ?? floor.outsideThickness) / 2;
}

function writeOpenings(floor: Floor, view: WallView) {
  return view.wall.openings.map((opening) => {
    const { start, end } = spanOf(view, opening);
    const depth = -halfDepthAt(floor, view, opening);
    return {
      type: opening.type,
      a: pairOf(advance(start, view.inward, depth)),
      b: pairOf(advance(end, view.inward, depth)),
    };
  });
}

function writeRoom(floor: Floor, room: Room) {
  const holes = floor.markedAreas
    .filter(
      (mark) => mark.kind === 'excluded' && boundsMeet(boundsOf(mark.polygon), roomBounds(room)),
    )
    .flatMap((mark) => intersectionOf([mark.polygon], [outlineOf(room)]));
  return {
    label: room.label,
    outline: ringOf(outlineOf(room)),
    holes: holes.map(ringOf),
    area: roomArea(room),
  };
}

/** The floors as an outline file, unrounded, with their areas. */
export function writeOutlineFile(floors: readonly Floor[]) {
  return {
    floors: floors.map((floor) => ({
      name: floor.name,
      total: floorAreas(floor).total,
      gia: grossInternalArea(floor),
      sales: floorFigure(floor, 'sales').calculated,
      outer: areaToOuterFaces(floor),
      living: floorFigure(floor, 'living').calculated,
      rooms: floor.rooms.map((room) => writeRoom(floor, room)),
      openings: wallsOf(floor).flatMap((view) => writeOpenings(floor, view)),
      stairs: floor.stairs.map((stairs) => ({ outline: ringOf(footprintOf(stairs)) })),
      fixtures: floor.fixtures.map((fixture) => ({
        category: fixture.kind,
        outline: ringOf(footprintOf(fixture)),
      })),
    })),
  };
}
