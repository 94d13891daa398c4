import { viewBetween } from '@floorplan/core/editor/viewport';
import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';
import { isKeypadOpenAtom } from '../lengths/active-field';
import { useEditorStore, type EditorStore } from '../state/store';
import {
  canvasSizeAtom,
  coverAtom,
  keepInViewAtom,
  pointerAtom,
  remarkCoverAtom,
  settledViewAtom,
  subjectKeyAtom,
  viewAtom,
} from '../state/view';

/** In milliseconds. */
const GLIDE_TIME = 200;

/** Carries the painted view to the settled one, until a hand takes over. */
function glide(store: EditorStore): void {
  const [from, to] = [store.get(viewAtom), store.get(settledViewAtom)];
  const start = performance.now();
  let shown = from;
  const step = () => {
    if (store.get(viewAtom) !== shown || store.get(settledViewAtom) !== to) return;
    const left = Math.max(0, 1 - (performance.now() - start) / GLIDE_TIME);
    const isOver = left === 0 || store.get(pointerAtom) !== null;
    shown = isOver ? to : viewBetween(from, to, 1 - left ** 3);
    store.set(viewAtom, shown);
    if (!isOver) requestAnimationFrame(step);
  };
  if (from !== to) requestAnimationFrame(step);
}

/** Keeps what is being worked on in sight, and moves the view there smoothly. */
export function useGlidingView(): void {
  const store = useEditorStore();
  useEffect(() => {
    let glides = false;
    void AccessibilityInfo.isReduceMotionEnabled().then((isReduced) => (glides = !isReduced));
    const keepInView = () => store.set(keepInViewAtom);
    const stops = [
      store.sub(settledViewAtom, () =>
        glides ? glide(store) : store.set(viewAtom, store.get(settledViewAtom)),
      ),
      store.sub(subjectKeyAtom, keepInView),
      store.sub(coverAtom, keepInView),
      store.sub(remarkCoverAtom, keepInView),
      store.sub(canvasSizeAtom, keepInView),
      store.sub(isKeypadOpenAtom, keepInView),
    ];
    return () => stops.forEach((stop) => stop());
  }, [store]);
}
