import { drawOverlay, drawPaper, drawStill, type Scene } from '@floorplan/core/editor/scene';
import { pinned } from '@floorplan/core/editor/viewport';
import { point } from '@floorplan/core/geometry/point';
import { atom } from 'jotai';
import { useEffect, useRef } from 'react';
import type { PlanCanvasHandle } from '../../../platform/painting.types';
import { useColours, useIsDark } from '../../../ui/theme';
import {
  armedAtom,
  floorAtom,
  ghostFloorAtom,
  panelPreviewAtom,
  restingToolAtom,
  selectionAtom,
  toolAtom,
  toolDraftAtom,
  unitsAtom,
} from '../state/atoms';
import { pointedOutAtom } from '../state/pointed-out';
import { useEditorStore } from '../state/store';
import { canvasSizeAtom, pointerAtom, settledViewAtom, viewAtom } from '../state/view';
import { focusAtom, LENS_SIZE } from './magnifier';

const stillAtom = atom((get) => ({
  floor: get(floorAtom),
  floorBelow: get(ghostFloorAtom),
  units: get(unitsAtom),
  view: get(viewAtom),
  size: get(canvasSizeAtom),
}));

const isDraggingAtom = atom(
  (get) => get(pointerAtom) !== null && get(toolAtom) !== get(restingToolAtom),
);

const workAtom = atom((get) => {
  const draft = get(toolDraftAtom);
  const preview = draft?.preview ?? get(panelPreviewAtom);
  const isToolArmed = get(armedAtom)?.start !== undefined;
  return {
    selection: get(selectionAtom),
    preview,
    guides: [...get(pointedOutAtom), ...(draft?.guides ?? [])],
    isToolArmed,
    isDragged: get(isDraggingAtom),
  };
});

const PAPER_KEYS = ['view', 'size', 'units'] as const;

const MAGNIFICATION = 2;
/** In points to the metre: enough for the lens to show one step of the 5 cm ruler. */
const LEAST_LENS_SCALE = 60;

/**
 * Paints the paper, the still plan and the work in hand on a layer each, and the magnifier.
 * It follows the store directly, at most once a frame, so that a gesture renders nothing in React.
 */
export function useLayers() {
  const store = useEditorStore();
  const inks = useColours();
  const isDark = useIsDark();
  const paper = useRef<PlanCanvasHandle>(null);
  const still = useRef<PlanCanvasHandle>(null);
  const overlay = useRef<PlanCanvasHandle>(null);
  const lens = useRef<PlanCanvasHandle>(null);

  useEffect(() => {
    let frame: number | undefined;
    let painted: Pick<Scene, 'view' | 'size' | 'units'> | undefined;
    const paint = () => {
      frame = undefined;
      const [shown, work, focus] = [
        store.get(stillAtom),
        store.get(workAtom),
        store.get(focusAtom),
      ];
      if (shown.size.width === 0) return;
      const scene: Scene = { ...shown, inks, isDark };
      const isViewMoving = scene.view !== store.get(settledViewAtom);
      const marks = drawOverlay(scene, work);
      if (isViewMoving) {
        // Every layer changes with each frame of a pan, and one canvas costs less than three.
        paper.current?.paint(
          [...drawPaper(scene), ...drawStill(scene), ...marks],
          scene.view,
          true,
        );
        still.current?.paint([], scene.view);
      } else if (shown !== painted) {
        const isSamePaper = PAPER_KEYS.every((key) => painted?.[key] === shown[key]);
        if (!isSamePaper) paper.current?.paint(drawPaper(scene), scene.view);
        still.current?.paint(drawStill(scene), scene.view);
      }
      painted = isViewMoving ? undefined : shown;
      overlay.current?.paint(isViewMoving ? [] : marks, scene.view, work.isDragged);
      if (!focus) return;
      const zoom = Math.max(scene.view.scale * MAGNIFICATION, LEAST_LENS_SCALE);
      const view = pinned(focus, point(LENS_SIZE / 2, LENS_SIZE / 2), zoom);
      const close = { ...scene, view, size: { width: LENS_SIZE, height: LENS_SIZE } };
      lens.current?.paint(
        [...drawStill({ ...close, view: scene.view }, view), ...drawOverlay(close, work)],
        view,
        true,
      );
    };
    const paintSoon = () => (frame ??= requestAnimationFrame(paint));
    const stops = [stillAtom, workAtom, settledViewAtom].map((watched) =>
      store.sub(watched, paintSoon),
    );
    paintSoon();
    return () => {
      stops.forEach((stop) => stop());
      if (frame !== undefined) cancelAnimationFrame(frame);
    };
  }, [store, inks, isDark]);

  return { paper, still, overlay, lens };
}
