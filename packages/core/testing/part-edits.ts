import fc from 'fast-check';
import { addDimension } from '../src/edits/dimensions';
import { hangDoors } from '../src/edits/door-swing';
import { BAY_SHAPES } from '../src/edits/feature-shapes';
import { addFeature, changeFeature } from '../src/edits/features';
import { addLowHeadroom, setHeadroomDepth } from '../src/edits/low-headroom';
import {
  addOpening,
  flipHinge,
  flipSide,
  placeOpening,
  setOpeningKind,
} from '../src/edits/openings';
import { deletePart, duplicatePart, nudgePart } from '../src/edits/parts';
import { MISSING, type EditResult } from '../src/edits/result';
import { changeStairs } from '../src/edits/stairs';
import { add, lerp, point, type Point } from '../src/geometry/point';
import { around } from '../src/geometry/polygon';
import type { Floor } from '../src/model/floor';
import { FIXTURE_KINDS, STAIR_SHAPES } from '../src/model/parts';
import type { Target } from '../src/model/target';
import { DOOR_STYLES } from '../src/model/wall';
import { wallsOf, type WallView } from '../src/model/wall-views';
import { resizePart, turnPart } from '../src/tools/adjust-box';
import { grabPart, handlesOfPart } from '../src/tools/grab-part';
import { markAreaTool } from '../src/tools/mark-area';
import { dimensionTool } from '../src/tools/measure';
import { placeFixtureTool } from '../src/tools/place-fixture';
import { placeOpeningTool } from '../src/tools/place-opening';
import { roofLightTool } from '../src/tools/place-roof-light';
import { placeStairsTool } from '../src/tools/place-stairs';
import type { Tool } from '../src/tools/tool';
import { newId } from './plans';

/** An edit that picks its own subject from whatever floor it is given. */
export interface PartEdit {
  readonly name: string;
  readonly apply: (floor: Floor) => EditResult;
}

export const partsOf = (floor: Floor): Target[] => [
  ...wallsOf(floor).flatMap((view): Target[] => [
    ...view.wall.openings.map(({ id }) => ({ kind: 'opening' as const, id })),
    ...(view.room && view.wall.feature
      ? [{ kind: 'feature' as const, id: view.wall.feature.id }]
      : []),
  ]),
  ...floor.stairs.map(({ id }) => ({ kind: 'stairs' as const, id })),
  ...floor.fixtures.map(({ id }) => ({ kind: 'fixture' as const, id })),
  ...floor.dimensions.map(({ id }) => ({ kind: 'dimension' as const, id })),
  ...floor.markedAreas.map(({ id }) => ({ kind: 'marked-area' as const, id })),
];

export const metres = (least: number, most: number) =>
  fc.integer({ min: least * 1000, max: most * 1000 }).map((millimetres) => millimetres / 1000);
export const step = (most: number) => fc.record({ x: metres(-most, most), y: metres(-most, most) });
const openingType = fc.constantFrom('door' as const, 'window' as const, 'opening' as const);
const featureSpec = fc.record({
  shape: fc.constantFrom(...BAY_SHAPES, 'chimney-breast' as const, 'alcove' as const),
  width: metres(0, 2.5),
  depth: metres(0, 0.9),
  offset: metres(0, 1.5),
});

export function onOneOf<Subject, Given>(
  name: string,
  subjectsOf: (floor: Floor) => readonly Subject[],
  given: fc.Arbitrary<Given>,
  edit: (floor: Floor, subject: Subject, given: Given) => EditResult,
): fc.Arbitrary<PartEdit> {
  return fc.tuple(fc.nat(999), given).map(([index, values]) => ({
    name: `${name} ${index} ${JSON.stringify(values)}`,
    apply(floor) {
      const subjects = subjectsOf(floor);
      return subjects.length > 0 ? edit(floor, around(subjects, index), values) : MISSING;
    },
  }));
}

const ofKind = (kind: Target['kind']) => (floor: Floor) =>
  partsOf(floor).filter((part) => part.kind === kind);

const contextOf = (floor: Floor, selection: Target | null = null) => ({
  floor,
  selection,
  reach: 0.4,
  newId,
});

function gesture(tool: Tool, floor: Floor, from: Point, by: Point | null): EditResult {
  const context = contextOf(floor);
  if (!by) return tool.handle({ type: 'tap', at: from }, context).commit ?? MISSING;
  const { next } = tool.handle({ type: 'drag-start', at: from }, context);
  return next?.handle({ type: 'drag-end', at: add(from, by) }, context).commit ?? MISSING;
}

/** A tap or a drag that starts near a wall. */
const withTool = <Choice>(
  name: string,
  choice: fc.Arbitrary<Choice>,
  toolFor: (choice: Choice) => Tool,
) =>
  onOneOf(
    name,
    wallsOf,
    fc.record({ choice, along: metres(0, 1), off: step(0.4), by: fc.option(step(3), { freq: 2 }) }),
    (floor, view: WallView, { choice, along, off, by }) =>
      gesture(toolFor(choice), floor, add(lerp(view.start, view.end, along), off), by),
  );

const stairsChoice = fc.record({
  shape: fc.constantFrom(...STAIR_SHAPES),
  turn: fc.constantFrom('left' as const, 'right' as const),
  direction: fc.constantFrom('up' as const, 'down' as const),
});

/** Any edit of an opening, feature, staircase, fixture, marked area or dimension. */
export const partEdit: fc.Arbitrary<PartEdit> = fc.oneof(
  onOneOf(
    'add opening',
    wallsOf,
    fc.record({ type: openingType, offset: metres(0, 3), width: metres(0, 2) }),
    (floor, { id }, spec) => addOpening(floor, id, spec, newId),
  ),
  withTool(
    'place opening',
    fc.record({ type: openingType, width: metres(0.5, 2) }),
    placeOpeningTool,
  ),
  onOneOf(
    'size opening',
    ofKind('opening'),
    fc.record({ gap: metres(0, 2), width: metres(0, 2) }),
    (floor, { id }, size) => placeOpening(floor, id, size, 'end'),
  ),
  onOneOf('flip door', ofKind('opening'), fc.boolean(), (floor, { id }, hinge) =>
    (hinge ? flipHinge : flipSide)(floor, id),
  ),
  onOneOf(
    'restyle opening',
    ofKind('opening'),
    fc.tuple(openingType, fc.constantFrom(...DOOR_STYLES)),
    (floor, { id }, kind) => setOpeningKind(floor, id, ...kind),
  ),
  fc.constant<PartEdit>({
    name: 'hang doors',
    apply: (floor) => ({ ok: true, floor: hangDoors(floor) }),
  }),
  {
    weight: 2,
    arbitrary: onOneOf('add feature', wallsOf, featureSpec, (floor, { id }, spec) =>
      addFeature(floor, id, spec, newId),
    ),
  },
  onOneOf('change feature', ofKind('feature'), featureSpec, (floor, { id }, spec) =>
    changeFeature(floor, id, spec, newId),
  ),
  withTool('place stairs', stairsChoice, (choice) => placeStairsTool(choice)),
  onOneOf('change stairs', ofKind('stairs'), stairsChoice, (floor, { id }, changes) =>
    changeStairs(floor, id, changes),
  ),
  withTool('place fixture', fc.constantFrom(...FIXTURE_KINDS), (kind) => placeFixtureTool(kind)),
  withTool(
    'mark area',
    fc.constantFrom('bay' as const, 'excluded' as const, 'note' as const),
    markAreaTool,
  ),
  withTool('place roof light', fc.constant(null), roofLightTool),
  onOneOf('add low headroom', wallsOf, metres(0, 3), (floor, { id }, depth) =>
    addLowHeadroom(floor, id, depth, newId),
  ),
  onOneOf('deepen low headroom', ofKind('marked-area'), metres(0, 3), (floor, { id }, depth) =>
    setHeadroomDepth(floor, id, depth),
  ),
  withTool('take dimension', fc.constant(null), dimensionTool),
  onOneOf('dimension a wall', wallsOf, metres(-1, 1), (floor, { id: wallId }, offset) =>
    addDimension(floor, { a: { wallId, along: 0 }, b: { wallId, along: 1 }, offset }, newId),
  ),
  onOneOf('nudge part', partsOf, step(0.5), (floor, part, by) => nudgePart(floor, part, by, newId)),
  onOneOf('rotate part', partsOf, metres(-3, 3), turnPart),
  onOneOf('resize part', partsOf, fc.record({ w: metres(0, 3), h: metres(0, 3) }), resizePart),
  onOneOf('duplicate part', partsOf, fc.constant(null), (floor, part) =>
    duplicatePart(floor, part, newId),
  ),
  onOneOf('delete part', partsOf, fc.constant(null), deletePart),
  onOneOf('drag part', partsOf, fc.tuple(fc.nat(5), step(2)), (floor, part, [handle, by]) => {
    const from = handlesOfPart(floor, part)[handle] ?? point(0, 0);
    return grabPart(part, from, contextOf(floor, part))?.(add(from, by)).preview ?? MISSING;
  }),
);
