import { centreOf, type Bounds } from '../../geometry/bounds';
import { point, type Point } from '../../geometry/point';
import { cachedByIdentity } from '../../identity-cache';
import type { Floor } from '../../model/floor';
import type { Id } from '../../model/ids';
import { plainText } from '../../model/plain-text';
import { basisOf, type Branding } from '../../model/presentation';
import { publishedTitle, type Project } from '../../model/project';
import { areaSentences, lowHeadroomLimit } from '../../survey/area-sentences';
import type { DisplayItem, Sheet } from '../display-list';
import { isStairWell } from '../symbols/parts';
import { setBlock } from '../text-block';
import { transformBounds, type Transform } from '../walk';
import { layOutAutomatically, type PlacedPlan } from './automatic-layout';
import { layOutFooter, type KeyEntry } from './footer';
import { drawHeader } from './header';
import { ABOVE_SCALE_BAR, commonScale, layOutAsPlaced } from './manual-layout';
import { MARGIN, pageSizes, type Page } from './pages';
import { drawScaleBar } from './scale-bar';
import { sheetFloors, type SheetFloor } from './sheet-floors';

export interface SheetOptions {
  readonly project: Project;
  readonly branding: Branding;
  /** Gives this floor's own sheet. */
  readonly floorId?: Id;
  /** Width over height, for a page that is not a size of paper. */
  readonly aspect?: number;
  /** False leaves out the agency's logo, name and colour. */
  readonly branded?: boolean;
}

export interface LabelOnSheet {
  readonly roomId: Id;
  readonly box: Bounds;
  /** In plan metres. */
  readonly words: readonly DisplayItem[];
}

/** Where a floor landed, in millimetres of page. `scale` and `offset` take its plan there. */
export interface FloorOnSheet extends Transform {
  readonly floorId: Id;
  /** Radians by which the floor was first turned, to square it to the page. */
  readonly turn: number;
  readonly building: Bounds;
  readonly labels: readonly LabelOnSheet[];
  /** The floor's share of the sheet's items: its plan and its caption. */
  readonly items: readonly DisplayItem[];
}

export interface LaidOutSheet extends Sheet {
  readonly floors: readonly FloorOnSheet[];
}

/** Millimetres between the plans and the header or footer. */
const BREATHING_SPACE = 5;

function keyTo(floors: readonly SheetFloor[], { presentation }: Project): KeyEntry[] {
  const has = (kind: Floor['markedAreas'][number]['kind']) =>
    floors.some(({ floor }) =>
      floor.markedAreas.some((area) => area.kind === kind && !isStairWell(area, floor)),
    );
  const height = lowHeadroomLimit(presentation.units, basisOf(presentation));
  return [
    ...(has('low-headroom')
      ? [{ symbol: 'hatch', text: `Headroom under ${height}` } as const]
      : []),
    ...(has('excluded') ? [{ symbol: 'cross', text: 'Not counted in the area' } as const] : []),
  ];
}

function putOnSheet(
  { plan, offset, captionTop }: PlacedPlan,
  ownBar: (scale: number, top: Point) => DisplayItem[],
): FloorOnSheet {
  const { scale, source } = plan;
  const { caption, turn, floor } = source;
  const building = transformBounds({ scale, offset }, source.building);
  const { x } = centreOf(building);
  return {
    floorId: floor.id,
    scale,
    offset,
    turn,
    building,
    labels: plan.labels.map(({ room, box, words }) => ({
      roomId: room.id,
      words,
      box: transformBounds({ scale, offset }, box),
    })),
    items: [
      { kind: 'group', floorId: floor.id, items: plan.items, scale, offset },
      ...setBlock(caption, point(x, captionTop), 'centre', 'sheet'),
      ...ownBar(scale, point(x, captionTop + caption.height + ABOVE_SCALE_BAR)),
    ],
  };
}

/** The finished page: header, floors and footer. The preview and every export paint this. */
export function layOutSheet(options: SheetOptions): LaidOutSheet {
  const { project, branding, floorId, aspect, branded = true } = options;
  const { presentation } = project;
  const { units, north, placements } = presentation;
  const isAsPlaced = floorId === undefined && placements !== null;
  const floors = sheetFloors(project).filter(({ floor }) =>
    isAsPlaced
      ? placements.some((placement) => placement.floorId === floor.id)
      : floorId === undefined || floor.id === floorId,
  );

  const title = publishedTitle(project);
  const header = {
    title,
    areaSentences: presentation.showTotal ? areaSentences(project, units) : [],
    branding: branded ? branding : null,
  };
  const disclaimer = plainText(branding.disclaimer);
  const footer = { disclaimer, key: keyTo(floors, project), north, units };
  const frameOf = cachedByIdentity((page: Page) => ({
    head: drawHeader(header, page.width),
    foot: layOutFooter(footer, page),
  }));
  const bodyOf = (page: Page): Bounds => ({
    left: MARGIN,
    top: frameOf(page).head.bottom + BREATHING_SPACE,
    right: page.width - MARGIN,
    bottom: frameOf(page).foot.top - BREATHING_SPACE,
  });

  const layOut = isAsPlaced ? layOutAsPlaced : layOutAutomatically;
  const { page, plans } = layOut(floors, pageSizes(presentation, aspect), bodyOf, presentation);
  const shared = commonScale(plans.map(({ plan }) => plan.scale));
  const placed = plans.map((plan) =>
    putOnSheet(plan, (scale, top) => (shared === null ? drawScaleBar(scale, units, top) : [])),
  );
  const { head, foot } = frameOf(page);
  const items = [...head.items, ...foot.draw(shared), ...placed.flatMap((floor) => floor.items)];
  return { title, ...page, items, floors: placed };
}
