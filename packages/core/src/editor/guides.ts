import type { DisplayList } from '../drawing/display-list';
import { drawLengthTag } from '../drawing/editor/length-tag';
import { circle, dots, filled, lines, type Pen } from '../drawing/editor/pen';
import { drawShot } from '../drawing/editor/readings';
import type { Draft, Guide } from '../tools/tool';

export function drawGuide(guide: Guide, pen: Pen): DisplayList {
  const colour = pen.inks.accent;
  switch (guide.kind) {
    case 'sketch': {
      const { points, closed } = guide;
      const outline = lines([points], pen, { colour, width: 3, closed });
      return closed ? [filled([points], colour, 0.07), outline] : [outline];
    }
    case 'length':
      return [
        lines([[guide.start, guide.end]], pen, { colour, width: 1 }),
        ...drawLengthTag(guide, pen, true),
      ];
    case 'shot':
      return drawShot(guide, pen);
    case 'alignment':
      return [lines([[guide.start, guide.end]], pen, { colour, width: 1, dashed: true })];
    case 'snap':
      return [lines([circle(9 / pen.zoom, guide.at)], pen, { colour, width: 2, closed: true })];
    case 'anchor':
      return [dots([guide.at], pen, 4, colour)];
  }
}

/** Names what a draft has caught on. It changes when there is a new catch for the hand to feel. */
export function catchOf(draft: Draft | undefined): string {
  const guides = draft?.guides ?? [];
  const snap = guides.find((guide) => guide.kind === 'snap');
  const alignments = guides.filter((guide) => guide.kind === 'alignment').length;
  return snap || alignments > 0 ? `${snap ? 'snap' : ''}${alignments}` : '';
}
