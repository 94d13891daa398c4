import { floorBounds } from '@floorplan/core/drawing/floor-drawing';
import {
  closeInOn,
  fitView,
  reveal,
  revealAll,
  type Viewport,
} from '@floorplan/core/editor/viewport';
import {
  boundsOf,
  growBounds,
  isEmptyBounds,
  joinBounds,
  type Bounds,
} from '@floorplan/core/geometry/bounds';
import { boxCorners } from '@floorplan/core/geometry/box';
import { ORIGIN } from '@floorplan/core/geometry/point';
import type { Floor } from '@floorplan/core/model/floor';
import { roomBounds } from '@floorplan/core/model/room';
import { shapeOfTarget } from '@floorplan/core/model/target-shape';
import { atom, type Getter } from 'jotai';
import { isKeypadOpenAtom } from '../lengths/active-field';
import {
  armedAtom,
  floorAtom,
  ghostFloorAtom,
  panelPreviewAtom,
  selectionAtom,
  toolDraftAtom,
} from './atoms';

const FIRST_VIEW: Viewport = { scale: 40, offset: ORIGIN };
/** What an empty floor shows, in metres. */
const BLANK_PAGE: Bounds = { left: -1, top: -1, right: 7, bottom: 7 };
/** In points: space for length tags all round, and for the controls along the top. */
const MARGIN = { side: 34, top: 84, bottom: 34 };
/** The share of the canvas that the bottom sheet takes with the keypad closed. */
const USUAL_COVER = 0.37;

export const canvasSizeAtom = atom({ width: 0, height: 0 });
/** How much of the canvas's foot the bottom sheet covers, in points. */
export const coverAtom = atom(0);
/** How much a remark covers above that. */
export const remarkCoverAtom = atom(0);
/** The sheet is measured a frame after the keypad closes, and until then the cover still has it. */
export const coverHasKeypadAtom = atom(false);
export const hasBottomSheetAtom = atom(false);
/** The view that is painted. It changes with every frame of a pan, so React never reads it. */
export const viewAtom = atom(FIRST_VIEW);
/** Where the view has stopped, or is gliding to. */
export const settledViewAtom = atom(FIRST_VIEW);
/** The view to go back to when the keypad closes. */
const restingViewAtom = atom(FIRST_VIEW);
/** What is down on the plan. The view never moves by itself under it. */
export const pointerAtom = atom<'finger' | 'mouse' | null>(null);

function clearFrame(get: Getter, cover: number): Bounds {
  const { width, height } = get(canvasSizeAtom);
  // A phone on its side has no height to give to controls that only take up its corners.
  const top = Math.min(MARGIN.top, height * 0.14);
  const bottom = Math.max(height - cover - MARGIN.bottom, top + 40);
  return { left: MARGIN.side, top, right: width - MARGIN.side, bottom };
}

/** While there is work in hand, leaves room for the inspector, so that the plan seldom has to move. */
function restingFrame(get: Getter): Bounds {
  const isAtWork = get(armedAtom) || get(selectionAtom) || get(floorAtom).rooms.length === 0;
  return clearFrame(
    get,
    get(hasBottomSheetAtom) && isAtWork ? get(canvasSizeAtom).height * USUAL_COVER : 0,
  );
}

function extentOf(floor: Floor, ghost: Floor | undefined): Bounds {
  const photo = boundsOf(floor.underlay ? boxCorners(floor.underlay.rect) : []);
  const drawn = ghost ? joinBounds(floorBounds(floor), floorBounds(ghost)) : floorBounds(floor);
  const extent = joinBounds(drawn, photo);
  return isEmptyBounds(extent) ? BLANK_PAGE : extent;
}

export const restViewAtom = atom(null, (_, set, view: Viewport) => {
  set(restingViewAtom, view);
  set(settledViewAtom, view);
});

export const fitAtom = atom(null, (get, set) => {
  set(restViewAtom, fitView(extentOf(get(floorAtom), get(ghostFloorAtom)), restingFrame(get)));
});

/** In metres: enough of a place's surroundings to tell where in the house it is. */
const SURROUNDINGS = 1.5;

export const showPlaceAtom = atom(null, (get, set, place: Bounds) => {
  if (isEmptyBounds(place)) set(fitAtom);
  else set(restViewAtom, fitView(growBounds(place, SURROUNDINGS), restingFrame(get)));
});

/** If the whole plan is in sight when a tool is armed, it stays so above the tool's panel. */
export const clearPanelAtom = atom(null, (get, set) => {
  const [view, extent] = [get(restingViewAtom), extentOf(get(floorAtom), get(ghostFloorAtom))];
  const isInSight = revealAll(view, extent, clearFrame(get, 0)) === view;
  if (isInSight) set(restViewAtom, revealAll(view, extent, restingFrame(get)));
});

/** Refits when an edit has made the first room, or one that lies out of sight. */
export const showNewRoomsAtom = atom(null, (get, set, before: Floor) => {
  const { rooms } = get(floorAtom);
  if (get(pointerAtom) || rooms.length <= before.rooms.length) return;
  const [view, frame] = [get(restingViewAtom), restingFrame(get)];
  const isOutOfSight = rooms
    .filter((room) => !before.rooms.some(({ id }) => id === room.id))
    .some((room) => revealAll(view, roomBounds(room), frame) !== view);
  if (isOutOfSight || before.rooms.length === 0) set(fitAtom);
});

/** What the user is working on: a preview, the end of a run of walls, or the selection. */
const subjectAtom = atom((get) => {
  const [preview, selection] = [get(panelPreviewAtom), get(selectionAtom)];
  const previewed = preview?.ok ? (preview.made ?? selection) : undefined;
  const shot = get(toolDraftAtom)?.guides?.find((guide) => guide.kind === 'shot');
  if (shot) return { bounds: boundsOf([shot.end, ...shot.within]), isNeededWhole: true, shot };
  const ghost = preview?.ok && previewed && shapeOfTarget(preview.floor, previewed);
  if (ghost) return { bounds: boundsOf(ghost.points), isNeededWhole: true };
  const guides = get(toolDraftAtom)?.guides ?? [];
  const typedWall = !get(toolDraftAtom)?.focus && guides.find((guide) => guide.kind === 'sketch');
  if (typedWall && get(isKeypadOpenAtom))
    return { bounds: boundsOf(typedWall.points), isNeededWhole: true };
  const anchor = guides.find((guide) => guide.kind === 'anchor');
  const points = anchor
    ? [anchor.at]
    : selection && shapeOfTarget(get(floorAtom), selection)?.points;
  return points && { bounds: boundsOf(points), isNeededWhole: false };
});

/** In points: enough to tell the dot of a laser's line from its arrow. */
const SHORTEST_SHOT = 56;

/** Keeps the subject clear of the sheet and the keypad. */
export const keepInViewAtom = atom(null, (get, set) => {
  if (get(pointerAtom)) return;
  const [subject, resting] = [get(subjectAtom), get(restingViewAtom)];
  // A remark may hide the length tags in the margin, but not the thing that it is about.
  const frame = clearFrame(get, get(coverAtom) + Math.max(get(remarkCoverAtom) - MARGIN.bottom, 0));
  const show = subject?.isNeededWhole ? revealAll : reveal;
  const near = subject?.shot ? closeInOn(resting, subject.shot, SHORTEST_SHOT, frame) : resting;
  const view = subject ? show(near, subject.bounds, frame) : resting;
  set(settledViewAtom, view);
  const isPassing = get(isKeypadOpenAtom) || get(coverHasKeypadAtom) || subject?.isNeededWhole;
  if (!isPassing) set(restingViewAtom, view);
});

/** Changes only when the subject does, and not with every move of the mouse. */
export const subjectKeyAtom = atom((get) => JSON.stringify(get(subjectAtom)));

/** Fits the plan when the canvas first has a size, and when the device is turned. */
export const resizeCanvasAtom = atom(null, (get, set, size: { width: number; height: number }) => {
  const { width, height } = size;
  // A screen that another has covered measures nothing.
  if (width === 0) return;
  const isNewWidth = width !== get(canvasSizeAtom).width;
  set(canvasSizeAtom, { width, height });
  if (!isNewWidth) return;
  set(fitAtom);
  set(viewAtom, get(settledViewAtom));
});
