import type { Refusal } from '../edits/result';
import { distance, midpoint, type Point } from '../geometry/point';
import { FINGER_STEP } from './along-wall';
import type { Drag } from './placing';
import type { Draft, Tool } from './tool';

/** The furthest that a drag has been allowed, and what stopped it there if anything has. */
interface Reached {
  readonly at: Point;
  readonly draft?: Draft;
  readonly heldBy?: Refusal;
}

/** A quick finger jumps past the last good place, so look for it between the two. */
function limitBetween(follow: Drag, good: Reached, bad: Point, heldBy: Refusal): Reached {
  if (distance(good.at, bad) < FINGER_STEP / 2) return { ...good, heldBy };
  const at = midpoint(good.at, bad);
  const draft = follow(at);
  return draft.preview?.ok === false
    ? limitBetween(follow, good, at, draft.preview.refusal)
    : limitBetween(follow, { at, draft }, bad, heldBy);
}

function reach(follow: Drag, last: Reached, at: Point, draft: Draft): Reached {
  if (draft.preview?.ok !== false) return { at, draft };
  return last.heldBy ? last : limitBetween(follow, last, at, draft.preview.refusal);
}

/** The last good draft stays in view, with the reason and an outline of where the pointer is. */
function heldDraft({ draft, heldBy }: Reached, refused: Draft): Draft {
  const outlines = refused.guides?.filter(({ kind }) => kind === 'sketch') ?? [];
  return { ...draft, heldBy, guides: [...(draft?.guides ?? []), ...outlines] };
}

/** The select tool while something is dragged. It goes as far as it is allowed, and commits once. */
export function moving(resting: Tool, follow: Drag, last: Reached): Tool {
  return {
    hint: resting.hint,
    handle(event, { floor }) {
      if (event.type !== 'drag' && event.type !== 'drag-end') return { next: resting };
      const isWhereItWas = distance(last.at, event.at) === 0;
      const wanted = isWhereItWas && last.draft ? last.draft : follow(event.at);
      const reached = reach(follow, last, event.at, wanted);
      const { draft, heldBy } = reached;
      if (event.type === 'drag') {
        const next = moving(resting, follow, reached);
        return { next, draft: heldBy ? heldDraft(reached, wanted) : wanted };
      }
      const hasMoved = draft?.preview?.ok && draft.preview.floor !== floor;
      if (hasMoved) return { next: resting, commit: draft.preview };
      return { next: resting, commit: heldBy && { ok: false, refusal: heldBy } };
    },
  };
}
