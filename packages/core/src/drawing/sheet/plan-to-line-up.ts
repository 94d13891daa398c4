import { centreOf, type Bounds } from '../../geometry/bounds';
import { point } from '../../geometry/point';
import type { Floor } from '../../model/floor';
import { DEFAULT_PRESENTATION } from '../../model/presentation';
import type { DisplayList } from '../display-list';
import { drawPlan } from './drawn-plan';
import { scaleToFit, type Page } from './pages';
import { sheetFloors } from './sheet-floors';

const NAMES_ONLY = { ...DEFAULT_PRESENTATION, showDimensions: false, showTotal: false };

/** The ground floor, the same way up as on the sheet, for someone to line up with the house. */
export function planToLineUp(floors: readonly Floor[], { width, height }: Page): DisplayList {
  const sources = sheetFloors({ floors, presentation: NAMES_ONLY });
  const source = sources.find(({ floor, isApart }) => floor.level >= 0 && !isApart) ?? sources[0];
  if (!source) return [];
  const scaleFor = (bounds: Bounds) => 0.9 * scaleToFit(bounds, { width, height });
  const { items, extent } = drawPlan(source, scaleFor(source.building), NAMES_ONLY);
  const [scale, { x, y }] = [scaleFor(extent), centreOf(extent)];
  const offset = point(width / 2 - x * scale, height / 2 - y * scale);
  return [{ kind: 'group', items, scale, offset }];
}
