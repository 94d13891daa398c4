import { mainFacing } from '../../edits/delete-wall';
import { andThen, firstAllowed, refuse, remarking, type EditResult } from '../../edits/result';
import { cross, degrees, radians } from '../../geometry/point';
import type { Floor } from '../../model/floor';
import type { NewId } from '../../model/ids';
import { midSentence } from '../../model/phrases';
import { facesHeldBy, type ReadingView } from '../../model/reading-views';
import { readingsInWords } from '../../model/reading-words';
import { wallName } from '../../model/wall-name';
import { findWall, type RoomWallView } from '../../model/wall-views';
import type { Contradiction } from '../contradictions';
import { adjustTo, idsOfMet, withoutReadings } from './lock';
import { takeReading } from './take-reading';

/** Old houses are out of square by a degree or two. More than this is a wrong reading. */
const MOST_SKEW = radians(5);

const NOT_SKEW = refuse('not-out-of-square', 'A wall out of square cannot account for that.');

/** Takes one of the readings in a contradiction off the plan, which then meets the rest. */
export function dropReading(
  floor: Floor,
  { overruled }: Contradiction,
  wrong: ReadingView,
  newId: NewId,
): EditResult {
  const rest = withoutReadings(floor, [wrong, overruled]);
  const result: EditResult =
    wrong === overruled
      ? { ok: true, floor: rest }
      : takeReading(rest, overruled.site, overruled.reading, newId);
  return remarking(result, (units) => `Dropped ${readingsInWords([wrong], units)}.`);
}

/** Meets every reading of a contradiction by turning one wall, an outside one if it can. */
export function allowOutOfSquare(floor: Floor, { overruled }: Contradiction): EditResult {
  const wanted = new Set([overruled.reading.id, ...idsOfMet(floor)]);
  const isShared = (face: RoomWallView) => Number(Boolean(mainFacing(floor, face)));
  const faces = [...facesHeldBy(overruled)].reverse().sort((a, b) => isShared(a) - isShared(b));
  return firstAllowed(faces, (face) => {
    const pinnedId = faces.find((other) => other !== face)?.id;
    const turned = adjustTo(floor, wanted, { turningId: face.id, pinnedId });
    // The wall's own length was reckoned along the way that it used to run.
    const trued = andThen(turned, (edited) => adjustTo(edited.floor, wanted, { pinnedId }));
    return andThen(trued, (edited) => {
      const now = findWall(edited.floor, face.id) ?? face;
      const skew = Math.abs(Math.asin(cross(face.direction, now.direction)));
      const met = new Set(idsOfMet(edited.floor));
      if (skew > MOST_SKEW || [...wanted].some((id) => !met.has(id))) return NOT_SKEW;
      const turn = `${midSentence(wallName(face))} by ${degrees(skew).toFixed(1)}°`;
      return remarking(edited, () => `Turned the ${turn}, so that every reading is met.`);
    });
  });
}
