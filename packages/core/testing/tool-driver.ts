import type { Refusal } from '../src/edits/result';
import { point } from '../src/geometry/point';
import type { Floor } from '../src/model/floor';
import type { Target } from '../src/model/target';
import type { Draft, Tool, ToolEvent } from '../src/tools/tool';
import { newId } from './plans';

/** An editor with no screen: it feeds a tool events and keeps what comes out. */
export class ToolDriver {
  selection: Target | null = null;
  draft: Draft | undefined;
  refusal: Refusal | undefined;
  floorBelow: Floor | undefined;
  reach = 0.3;
  commits = 0;
  done = false;
  panned = false;

  constructor(
    public tool: Tool,
    public floor: Floor,
  ) {}

  send(event: ToolEvent): this {
    const { floor, floorBelow, selection, reach } = this;
    const step = this.tool.handle(event, { floor, floorBelow, selection, reach, newId });
    this.tool = step.next ?? this.tool;
    this.draft = step.draft;
    this.done = step.done ?? false;
    this.panned = step.pans ?? false;
    this.refusal = step.commit?.ok === false ? step.commit.refusal : undefined;
    if (step.commit?.ok) {
      this.floor = step.commit.floor;
      this.selection = step.commit.made ?? this.selection;
      this.commits++;
    }
    if (step.select !== undefined) this.selection = step.select;
    return this;
  }

  tap(x: number, y: number): this {
    return this.send({ type: 'tap', at: point(x, y) });
  }

  drag(from: [number, number], to: [number, number]): this {
    this.send({ type: 'drag-start', at: point(...from) });
    if (this.panned) return this;
    this.send({ type: 'drag', at: point(...to) });
    return this.send({ type: 'drag-end', at: point(...to) });
  }
}
