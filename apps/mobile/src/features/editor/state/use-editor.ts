import type { EditResult } from '@floorplan/core/edits/result';
import type { Target } from '@floorplan/core/model/target';
import type { Draft, Tool, ToolStep } from '@floorplan/core/tools/tool';
import { atom } from 'jotai';
import { useEffect, useId, useMemo } from 'react';
import { newId } from '../../../platform/new-id';
import {
  applyStepAtom,
  commitAtom,
  openToolAtom,
  previewAtom,
  selectAtom,
  setToolAtom,
  switchToolAtom,
} from './actions';
import { floorAtom, hostAtom, restingToolAtom, selectionAtom, unitsAtom } from './atoms';
import { useEditorStore, useEditorValue } from './store';
import { leaveFormsAtom } from './unapplied';

const panelStateAtom = atom((get) => ({
  floor: get(floorAtom),
  units: get(unitsAtom),
  selection: get(selectionAtom),
  tool: get(restingToolAtom),
}));

/** All that a panel needs of the editor. The functions keep their identity. */
export function useEditor() {
  const store = useEditorStore();
  const owner = useId();
  const actions = useMemo(
    () => ({
      newId,
      /** Asked for when needed: the list follows each save, which would render a panel twice. */
      allFloors: () => store.get(hostAtom).floors,
      /** One undo step, saved at once. A refusal is shown instead, and gives false. */
      commit: (result: EditResult) => store.set(commitAtom, result),
      /** Shows a ghost until it is given null, or the panel closes. */
      preview: (result: EditResult | null) =>
        store.set(previewAtom, owner, result ? { result } : undefined),
      select: (target: Target | null) =>
        store.set(leaveFormsAtom, () => store.set(selectAtom, target)),
      openTool: (entryId: string) => store.set(switchToolAtom, entryId),
      closeTool: () => store.set(openToolAtom, null),
      /** Swaps the armed button's tool, as when another kind of fixture is picked. */
      setTool: (tool: Tool, draft?: Draft) => store.set(setToolAtom, tool, draft),
      applyStep: (step: ToolStep) => store.set(applyStepAtom, step),
    }),
    [store, owner],
  );
  useEffect(() => () => actions.preview(null), [actions]);
  return { ...useEditorValue(panelStateAtom), ...actions };
}
