import { nudge } from '@floorplan/core/edits/nudge';
import { removeTarget } from '@floorplan/core/edits/remove-target';
import { moveView } from '@floorplan/core/editor/viewport';
import { advance, point, scale, type Point } from '@floorplan/core/geometry/point';
import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { listenForKeys } from '../../../platform/key-presses';
import type { KeyPress } from '../../../platform/key-presses.types';
import { newId } from '../../../platform/new-id';
import { activeInputAtom, closeKeypadAtom, lengthFieldsAtom } from '../lengths/active-field';
import {
  commitAtom,
  commitNudgeAtom,
  finishToolAtom,
  openToolAtom,
  redoAtom,
  selectAtom,
  switchToolAtom,
  undoAtom,
} from '../state/actions';
import { armedAtom, catalogueAtom, floorAtom, selectionAtom } from '../state/atoms';
import { useEditorStore, type EditorStore } from '../state/store';
import { canvasSizeAtom, fitAtom, pointerAtom, restViewAtom, settledViewAtom } from '../state/view';

const ARROWS: Partial<Record<string, Point>> = {
  ArrowLeft: point(-1, 0),
  ArrowRight: point(1, 0),
  ArrowUp: point(0, -1),
  ArrowDown: point(0, 1),
};
/** In metres. */
const NUDGE = { fine: 0.01, coarse: 0.1 };
/** In points. */
const PAN_STEP = 60;
const ZOOM_STEP = 1.4;

function shiftView(store: EditorStore, towards: Point, zoomBy: number): void {
  const { width, height } = store.get(canvasSizeAtom);
  const centre = point(width / 2, height / 2);
  const from = advance(centre, towards, PAN_STEP);
  store.set(restViewAtom, moveView(store.get(settledViewAtom), from, centre, zoomBy));
}

function actionFor(store: EditorStore, press: KeyPress): (() => unknown) | undefined {
  const { key, command, shift } = press;
  const [floor, selection] = [store.get(floorAtom), store.get(selectionAtom)];
  if (command) {
    if (key === 'y' || (key === 'z' && shift)) return () => store.set(redoAtom);
    return key === 'z' ? () => store.set(undoAtom) : undefined;
  }
  const arrow = ARROWS[key];
  if (arrow) {
    const steer = [...store.get(lengthFieldsAtom).values()].find((field) => field.onArrow)?.onArrow;
    if (steer) return () => steer(key);
    if (!selection) return () => shiftView(store, arrow, 1);
    const by = scale(arrow, shift ? NUDGE.coarse : NUDGE.fine);
    return () => store.set(commitNudgeAtom, nudge(floor, selection, by, newId));
  }
  switch (key) {
    case 'Delete':
    case 'Backspace':
      return () => selection && store.set(commitAtom, removeTarget(floor, selection, newId));
    case 'Enter':
      return store.get(armedAtom) ? () => store.set(finishToolAtom) : undefined;
    case 'Escape':
      return () => {
        store.set(closeKeypadAtom);
        if (store.get(armedAtom)) store.set(openToolAtom, null);
        else store.set(selectAtom, null);
      };
    case '+':
    case '=':
      return () => shiftView(store, point(0, 0), ZOOM_STEP);
    case '-':
      return () => shiftView(store, point(0, 0), 1 / ZOOM_STEP);
    case 'z':
      return () => store.set(fitAtom);
    case 'v':
      return () => store.set(switchToolAtom, null);
  }
  const tool = store.get(catalogueAtom).tools.find(({ shortcut }) => shortcut === key);
  return tool && (() => store.set(switchToolAtom, tool.id));
}

/** A figure typed with no field focused goes to a length field, as when a laser takes a reading. */
function focusLengthField(store: EditorStore): void {
  const fields = store.get(lengthFieldsAtom);
  const inputs = [store.get(activeInputAtom), ...fields.keys()];
  inputs.find((input) => input && fields.has(input))?.current?.focus();
}

export function useShortcuts(): void {
  const store = useEditorStore();
  useFocusEffect(
    useCallback(
      () =>
        listenForKeys((press) => {
          if (store.get(pointerAtom)) return false;
          if (/^[\d.]$/.test(press.key) && !press.command) focusLengthField(store);
          const action = actionFor(store, press);
          action?.();
          return action !== undefined;
        }),
      [store],
    ),
  );
}
