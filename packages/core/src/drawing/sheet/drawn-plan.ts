import { joinBounds, type Bounds } from '../../geometry/bounds';
import { clamp } from '../../geometry/scalar';
import { cachedByIdentity } from '../../identity-cache';
import type { Floor } from '../../model/floor';
import type { Presentation } from '../../model/presentation';
import { mainUnits } from '../../model/units';
import { drawFloor } from '../floor-drawing';
import { withClearWords } from '../labels/clear-words';
import { inkOf, solidObstacle } from '../labels/obstacle';
import { placeLabels, type FloorLabels } from '../labels/place-labels';
import type { Lettering } from '../labels/wording';
import { roomColour } from '../palettes';
import type { PlanStyle } from '../plan-style';
import { INK, PAPER } from './inks';
import type { SheetFloor } from './sheet-floors';

/** A floor drawn and labelled for one scale, in plan metres. */
export interface DrawnPlan extends FloorLabels {
  readonly source: SheetFloor;
  /** Millimetres of page for each metre. */
  readonly scale: number;
  readonly extent: Bounds;
}

const TEXT_SIZES = { small: 0.85, medium: 1, large: 1.25 };
/** Past this scale text grows with the plan, for a while, so that it is not lost in its room. */
const USUAL_SCALE = 15;
const MOST_GROWTH = 1.45;

export const letteringAt = (scale: number, { textSize }: Presentation): Lettering => ({
  millimetre: 1 / scale,
  enlargement: TEXT_SIZES[textSize] * clamp(scale / USUAL_SCALE, 1, MOST_GROWTH),
  colour: INK,
});

function draftAfresh(source: SheetFloor, scale: number, presentation: Presentation) {
  const { colourMode, palette, wallInk, units } = presentation;
  const style: PlanStyle = {
    ink: wallInk,
    paper: PAPER,
    fillOf: (room) => (colourMode === 'colour' ? roomColour(room, palette) : PAPER),
    units: mainUnits(units),
    millimetre: 1 / scale,
  };
  const drawing = withClearWords(drawFloor(source.floor, style), style.millimetre);
  const ink = [...inkOf(drawing), ...source.swings.map((swing) => solidObstacle(swing))];
  const drawn = ink.map(({ bounds }) => bounds).reduce(joinBounds, source.building);
  const labels = placeLabels(source.rooms, ink, drawn, letteringAt(scale, presentation));
  return { drawing, drawn, labels };
}

const recentDrafts = cachedByIdentity(
  (_: Floor) => new Map<string, ReturnType<typeof draftAfresh>>(),
);
const MOST_REMEMBERED = 8;

/** Remembers a floor's last few drawings, so that typing a title or moving one floor redraws none. */
function draftOf(source: SheetFloor, scale: number, presentation: Presentation) {
  const { titleText, placements, placedOn, north, showTotal, areaBasis, ...drawnWith } =
    presentation;
  const key = JSON.stringify([scale, drawnWith]);
  const recent = recentDrafts(source.floor);
  const draft = recent.get(key) ?? draftAfresh(source, scale, presentation);
  if (recent.size >= MOST_REMEMBERED) recent.clear();
  recent.set(key, draft);
  return draft;
}

/** How many labels a scale forces out of their rooms, which is known before they are placed. */
export const labelsOutside = (
  source: SheetFloor,
  scale: number,
  presentation: Presentation,
): number => draftOf(source, scale, presentation).labels.outside;

export function drawPlan(source: SheetFloor, scale: number, presentation: Presentation): DrawnPlan {
  const { drawing, drawn, labels } = draftOf(source, scale, presentation);
  const placed = labels.finish();
  const extent = placed.labels.map(({ box }) => box).reduce(joinBounds, drawn);
  return { ...placed, items: [...drawing, ...placed.items], source, scale, extent };
}
