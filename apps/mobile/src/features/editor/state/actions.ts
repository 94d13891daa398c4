import { withCarriedStairs } from '@floorplan/core/edits/carry-stairs';
import { record, redo, startHistory, undo, type History } from '@floorplan/core/edits/history';
import { refusalInWords, type EditResult } from '@floorplan/core/edits/result';
import type { Floor } from '@floorplan/core/model/floor';
import type { Id } from '@floorplan/core/model/ids';
import type { ReadingSource } from '@floorplan/core/model/reading';
import type { Target } from '@floorplan/core/model/target';
import { reviewEdit } from '@floorplan/core/survey/readings/review-edit';
import { selectTool } from '@floorplan/core/tools/select';
import type { Draft, Tool, ToolContext, ToolEvent, ToolStep } from '@floorplan/core/tools/tool';
import { atom, type Getter } from 'jotai';
import { feelRefusal } from '../../../platform/haptics';
import { newId } from '../../../platform/new-id';
import {
  armedAtom,
  catalogueAtom,
  chosenAtom,
  floorAtom,
  ghostFloorAtom,
  heldEditAtom,
  historyAtom,
  hostAtom,
  offersAtom,
  refusalAtom,
  remarkAtom,
  restingToolAtom,
  selectionAtom,
  toolAtom,
  toolDraftAtom,
  unitsAtom,
  type Offer,
} from './atoms';
import { leaveFormsAtom, unappliedAtom } from './unapplied';
import { clearPanelAtom, fitAtom, pointerAtom, showNewRoomsAtom, viewAtom } from './view';

/** How far from the pointer a thing can be and still be hit, in points. */
const REACH = { finger: 18, mouse: 10 };

const contextOf = (get: Getter): ToolContext => ({
  floor: get(floorAtom),
  floorBelow: get(ghostFloorAtom),
  selection: get(selectionAtom),
  reach: REACH[get(pointerAtom) ?? 'mouse'] / get(viewAtom).scale,
  newId,
});

/** What a tool shows between gestures, such as the end of a run of walls. */
const restingDraftOf = (tool: Tool, get: Getter) =>
  tool.handle({ type: 'drag-cancel' }, contextOf(get)).draft;

const isSameTarget = (a: Target | null, b: Target | null) => a?.id === b?.id && a?.kind === b?.kind;

export const selectAtom = atom(null, (get, set, target: Target | null) => {
  if (!isSameTarget(get(chosenAtom), target)) set(chosenAtom, target);
});

export const previewAtom = atom(null, (get, set, owner: string, offer: Offer | undefined) => {
  const offers = new Map(get(offersAtom));
  if (offer) offers.set(owner, offer);
  else if (!offers.delete(owner)) return;
  set(offersAtom, offers);
});

const hushAtom = atom(null, (_, set) => {
  set(refusalAtom, undefined);
  set(remarkAtom, undefined);
});

const moveHistoryAtom = atom(null, (get, set, history: History) => {
  const before = get(floorAtom);
  set(hushAtom);
  if (history.present === before) return;
  const { floors, onChange } = get(hostAtom);
  const present = withCarriedStairs(history.present, floors);
  set(historyAtom, { ...history, present });
  set(showNewRoomsAtom, before);
  onChange(present);
});

/**
 * One undo step, saved at once. A refusal is shown instead, and an edit that would change a reading
 * waits for an answer. Both give false.
 */
export const commitAtom = atom(
  null,
  (get, set, result: EditResult, guarded?: readonly ReadingSource[]): boolean => {
    if (!result.ok) {
      set(refusalAtom, refusalInWords(result.refusal, get(unitsAtom)));
      feelRefusal();
      return false;
    }
    const before = get(floorAtom);
    const { floor, question, remark, contradicts } = reviewEdit(
      before,
      result,
      get(unitsAtom),
      guarded,
    );
    const run = () => {
      // The floor can be replaced from elsewhere while the question is open.
      if (get(floorAtom) !== before) return;
      set(moveHistoryAtom, record(get(historyAtom), floor));
      if (remark) set(remarkAtom, { remark, contradicts });
      if (result.made) set(selectAtom, result.made);
      if (contradicts && !get(selectionAtom)) set(selectAtom, contradicts);
    };
    if (question) set(heldEditAtom, { question, run });
    else run();
    return !question;
  },
);

/** Keys repeat, so only a laser's reading stops them with a question, and a remark outlasts them. */
export const commitNudgeAtom = atom(null, (get, set, result: EditResult) => {
  const last = get(remarkAtom);
  set(commitAtom, result, ['laser']);
  set(remarkAtom, get(remarkAtom) ?? last);
});

const travelAtom = (travel: (history: History) => History) =>
  atom(null, (get, set) => {
    if (get(pointerAtom)) return;
    set(moveHistoryAtom, travel(get(historyAtom)));
    set(toolDraftAtom, restingDraftOf(get(toolAtom), get));
  });
export const undoAtom = travelAtom(undo);
export const redoAtom = travelAtom(redo);

export const setToolAtom = atom(null, (_, set, tool: Tool, draft?: Draft) => {
  set(toolAtom, tool);
  set(restingToolAtom, tool);
  set(toolDraftAtom, draft);
});

/** Arms a button of the toolbar, or Select for null. */
export const openToolAtom = atom(null, (get, set, entryId: string | null) => {
  const entry = get(catalogueAtom).tools.find(({ id }) => id === entryId) ?? null;
  set(armedAtom, entry);
  const tool = entry?.start?.(contextOf(get)) ?? selectTool;
  set(setToolAtom, tool, restingDraftOf(tool, get));
  set(hushAtom);
  if (entry) set(clearPanelAtom);
  // The inspector under a tool's panel is for what that tool has made.
  if (entry?.start && !entry.hidesInspector) set(chosenAtom, null);
});

export const applyStepAtom = atom(null, (get, set, step: ToolStep, isMidGesture = false) => {
  if (step.next) set(toolAtom, step.next);
  if (!isMidGesture) set(restingToolAtom, get(toolAtom));
  set(toolDraftAtom, step.draft);
  if (step.commit) set(commitAtom, step.commit);
  if (step.select !== undefined) set(selectAtom, step.select);
  if (step.done) set(openToolAtom, null);
});

const MID_GESTURE = new Set<ToolEvent['type']>(['hover', 'drag-start', 'drag']);

function changesSelection({ select, commit }: ToolStep, selection: Target | null): boolean {
  const next = select === undefined && commit?.ok ? commit.made : select;
  return next !== undefined && !isSameTarget(next, selection);
}

export const sendAtom = atom(null, (get, set, event: ToolEvent): ToolStep => {
  if (event.type !== 'hover') set(hushAtom);
  const step = get(toolAtom).handle(event, contextOf(get));
  if (get(unappliedAtom) && changesSelection(step, get(selectionAtom))) {
    const tool = get(toolAtom);
    set(sendAtom, { type: 'drag-cancel' });
    // The finger will have lifted by the time of the answer, so a drag in progress is not resumed.
    const resume = () => set(applyStepAtom, tool.handle(event, contextOf(get)));
    set(leaveFormsAtom, MID_GESTURE.has(event.type) ? () => undefined : resume);
    return {};
  }
  // A tool that has no use for a drag keeps what it was showing while the view pans.
  if (!step.pans) set(applyStepAtom, step, MID_GESTURE.has(event.type));
  return step;
});

/** Done: lets the tool finish what it holds, and goes back to selecting unless that is refused. */
export const finishToolAtom = atom(null, (_, set) =>
  set(leaveFormsAtom, () => {
    if (set(sendAtom, { type: 'finish' }).commit?.ok !== false) set(openToolAtom, null);
  }),
);

/** The histories of floors that were open earlier, so that Undo still works on going back. */
const shelvedAtom = atom<ReadonlyMap<Id, History>>(new Map());

/** Follows the floor that the screen gives. A change made elsewhere becomes one undo step. */
export const openFloorAtom = atom(null, (get, set, floor: Floor) => {
  const open = get(historyAtom);
  if (floor === open.present) return;
  if (floor.id === open.present.id) {
    set(historyAtom, record(open, floor));
    set(showNewRoomsAtom, open.present);
    return;
  }
  const shelved = get(shelvedAtom).get(floor.id) ?? startHistory(floor);
  set(shelvedAtom, new Map(get(shelvedAtom)).set(open.present.id, open));
  set(historyAtom, { ...shelved, present: floor });
  set(chosenAtom, null);
  set(openToolAtom, null);
  set(fitAtom);
});

/** Leaving a tool finishes it first, so that a run of walls is not lost. */
export const switchToolAtom = atom(null, (get, set, entryId: string | null) =>
  set(leaveFormsAtom, () => {
    if (get(armedAtom)) set(sendAtom, { type: 'finish' });
    set(openToolAtom, entryId);
  }),
);
