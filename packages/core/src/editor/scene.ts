import type { DisplayList } from '../drawing/display-list';
import { drawFloorBelow, drawGhost, drawUnderlay } from '../drawing/editor/ghost';
import { drawGrid } from '../drawing/editor/grid';
import { withoutClashingTags } from '../drawing/editor/length-tag';
import { planStyleOf, type EditorInks, type Pen } from '../drawing/editor/pen';
import { drawReadings } from '../drawing/editor/readings';
import { drawRoomLabels } from '../drawing/editor/room-labels';
import { drawSelection } from '../drawing/editor/selection';
import { extentOfLeaf } from '../drawing/extent';
import { drawFloor } from '../drawing/floor-drawing';
import { roomColour } from '../drawing/palettes';
import type { PlanStyle } from '../drawing/plan-style';
import type { EditResult } from '../edits/result';
import { boundsMeet } from '../geometry/bounds';
import type { Point } from '../geometry/point';
import { cachedByIdentity } from '../identity-cache';
import type { Floor } from '../model/floor';
import { roomBounds, type Room } from '../model/room';
import type { Target } from '../model/target';
import { shapeOfTarget } from '../model/target-shape';
import type { Units } from '../model/units';
import { handlesOfPart } from '../tools/grab-part';
import type { Guide } from '../tools/tool';
import { drawGuide } from './guides';
import { boundsOnPlan, type Viewport } from './viewport';

/** What the editor shows when no one is touching it. */
export interface Scene {
  readonly floor: Floor;
  readonly floorBelow?: Floor;
  readonly units: Units;
  readonly inks: EditorInks;
  readonly isDark: boolean;
  readonly view: Viewport;
  readonly size: { readonly width: number; readonly height: number };
}

export interface Work {
  readonly selection: Target | null;
  readonly preview?: EditResult;
  readonly guides?: readonly Guide[];
  /** While a tool is armed a drag makes something new, so the selection shows no handles. */
  readonly isToolArmed?: boolean;
}

const PHOTO_OPACITY = 0.45;

const penOf = ({ inks, units, view }: Scene): Pen => ({ inks, units, zoom: view.scale });

const styleFor = cachedByIdentity((_inks: EditorInks) => new Map<string, PlanStyle>());

/** The same object for as long as it looks the same, so that the plan's drawing is reused. */
function styleOf(scene: Scene): PlanStyle {
  const { inks, isDark } = scene;
  const weights = planStyleOf(penOf(scene));
  const key = `${weights.units} ${weights.millimetre}`;
  const fillOf = (room: Room) => (isDark ? inks.paper : roomColour(room, 'classic'));
  const style = styleFor(inks).get(key) ?? { ...weights, fillOf };
  styleFor(inks).set(key, style);
  return style;
}

/** The last plan that was drawn, which a pan, and most frames of a pinch, can use again. */
let last: { floor: Floor; style: PlanStyle; items: DisplayList } | undefined;

function drawPlan(scene: Scene): DisplayList {
  const [floor, style] = [scene.floor, styleOf(scene)];
  if (last?.floor !== floor || last.style !== style) {
    last = { floor, style, items: drawFloor(floor, style) };
  }
  return last.items;
}

const visibleIn = ({ size }: Scene, view: Viewport) =>
  boundsOnPlan(view, { left: 0, top: 0, right: size.width, bottom: size.height });

/** The squared paper, which changes only with the view. */
export const drawPaper = (scene: Scene): DisplayList =>
  drawGrid(visibleIn(scene, scene.view), penOf(scene));

/** The plan as it stands. The photo and the floor below show through it, for tracing. */
export function drawStill(scene: Scene, view = scene.view): DisplayList {
  const { floor, floorBelow } = scene;
  const pen = penOf({ ...scene, view });
  const visible = visibleIn(scene, view);
  return [
    ...drawPlan(scene).filter(
      (item) => item.kind !== 'path' || boundsMeet(extentOfLeaf(item), visible),
    ),
    ...drawUnderlay(floor, PHOTO_OPACITY),
    ...(floorBelow ? drawFloorBelow(floorBelow, pen) : []),
    ...drawReadings(floor, visible, pen),
    ...drawRoomLabels(
      floor.rooms.filter((room) => room.labelAt ?? boundsMeet(roomBounds(room), visible)),
      floor,
      pen,
    ),
  ];
}

function handlesOf(floor: Floor, target: Target): readonly Point[] {
  const hasCorners = target.kind === 'room' || target.kind === 'wall';
  return hasCorners ? (shapeOfTarget(floor, target)?.points ?? []) : handlesOfPart(floor, target);
}

/** The work in hand, which is all that a drag repaints. */
export function drawOverlay(scene: Scene, work: Work): DisplayList {
  const { selection, preview, guides = [], isToolArmed } = work;
  const pen = penOf(scene);
  const edited = preview?.ok ? preview : undefined;
  const floor = edited?.floor ?? scene.floor;
  const target = edited?.made ?? selection;
  const handles = target && !isToolArmed ? handlesOf(floor, target) : [];
  // A tool that shows lengths of its own does not want the selection's as well.
  const isMeasured = edited?.made && guides.some(({ kind }) => kind === 'length');
  return withoutClashingTags([
    ...(floor.underlay === scene.floor.underlay ? [] : drawUnderlay(floor, 0.8)),
    ...(edited ? drawGhost(scene.floor, floor, pen) : []),
    ...(target && !isMeasured ? drawSelection(floor, target, handles, pen) : []),
    ...guides.flatMap((guide) => drawGuide(guide, pen)),
  ]);
}
