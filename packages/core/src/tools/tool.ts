import type { EditResult, Refusal } from '../edits/result';
import type { Point } from '../geometry/point';
import type { Floor } from '../model/floor';
import type { NewId } from '../model/ids';
import type { Target } from '../model/target';

/** The editor tells taps from drags and keeps pinches to itself. Positions are in plan metres. */
export type ToolEvent =
  | { readonly type: 'tap' | 'hover' | 'drag-start' | 'drag' | 'drag-end'; readonly at: Point }
  /** A second finger landed, or the system took the touch: forget the drag in progress. */
  | { readonly type: 'drag-cancel' }
  /** The user pressed Done or Enter. */
  | { readonly type: 'finish' };

export interface ToolContext {
  /** The committed floor. It changes under a tool on undo and redo. */
  readonly floor: Floor;
  /** The ghost of the floor below, when it is shown. It can be snapped to. */
  readonly floorBelow?: Floor;
  readonly selection: Target | null;
  /** How far from the pointer a thing can be and still be hit, in metres at the present zoom. */
  readonly reach: number;
  readonly newId: NewId;
}

/** Something to show over the plan while a tool works. The editor decides how it looks. */
export type Guide =
  /** Something that is not on the floor yet, such as the wall being drawn. */
  | { readonly kind: 'sketch'; readonly points: readonly Point[]; readonly closed?: boolean }
  /** A live length. */
  | { readonly kind: 'length'; readonly start: Point; readonly end: Point }
  /** A reading to be taken: where to stand, where to aim, and the room to keep in view. */
  | {
      readonly kind: 'shot';
      readonly start: Point;
      readonly end: Point;
      readonly within: readonly Point[];
    }
  /** What the pointer has lined up with. */
  | { readonly kind: 'alignment'; readonly start: Point; readonly end: Point }
  /** A point that the pointer has caught on. */
  | { readonly kind: 'snap'; readonly at: Point }
  /** A point that the tool holds, such as the end of the run so far. */
  | { readonly kind: 'anchor'; readonly at: Point };

export interface Draft {
  /** The floor as it would be on release, or why that would be refused. */
  readonly preview?: EditResult;
  /** Why the preview has stopped short of the pointer. */
  readonly heldBy?: Refusal;
  readonly guides?: readonly Guide[];
  /** The point under the finger that the magnifier shows. */
  readonly focus?: Point;
}

export interface ToolStep {
  /** The tool's next state. It stays as it is when absent. */
  readonly next?: Tool;
  /** Replaces the last draft. Nothing is shown when absent. */
  readonly draft?: Draft;
  /** An edit to commit as one undo step, or a refusal to show. */
  readonly commit?: EditResult;
  readonly select?: Target | null;
  /** On `drag-start`: the tool has no use for this drag, so it pans the view. */
  readonly pans?: boolean;
  /** The tool's job is over, and the editor goes back to selecting. */
  readonly done?: boolean;
}

/** One state of a tool. States are immutable, and each event gives the next. */
export interface Tool {
  /** What to do next, in a few words. */
  readonly hint: string;
  readonly handle: (event: ToolEvent, context: ToolContext) => ToolStep;
}
