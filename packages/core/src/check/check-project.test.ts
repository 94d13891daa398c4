import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { CORPUS, corpusProjects } from '../../testing/corpus';
import { applied, floorOf, newId, projectOf, rectangle, withOpening } from '../../testing/plans';
import { PLANTS } from '../../testing/planted-faults';
import { deleteWall } from '../edits/delete-wall';
import { overrideTotal } from '../edits/override-total';
import { replaceById, withRoom } from '../edits/replace';
import { readOutlineFile } from '../formats/outline/read';
import { point } from '../geometry/point';
import { floorSchema, type Floor } from '../model/floor';
import { movedFloor, movedPart, movedRoom, shiftBy, turnAbout } from '../model/motion';
import type { Project } from '../model/project';
import { roomArea, type Room } from '../model/room';
import type { FreeWall } from '../model/wall';
import { sampleProject } from '../samples/sample-house';
import { checkProject } from './check-project';
import { fillGap } from './fill-gap';
import { acceptFinding } from './settle';
import { stacksOf } from './storeys';

const sample = sampleProject(newId);
const [ground, first] = sample.floors as [Floor, Floor];
const named = (floor: Floor, label: string) => floor.rooms.find((room) => room.label === label)!;
const changed = (project: Project, floor: Floor) => ({
  ...project,
  floors: replaceById(project.floors, floor),
});
const findingsWith = (floor: Floor) => checkProject(changed(sample, floor));
const titlesWith = (floor: Floor) => findingsWith(floor).map(({ title }) => title);
const codesOf = (...floors: Floor[]) => checkProject({ ...sample, floors }).map(({ code }) => code);
const without = (floor: Floor, label: string) => ({
  ...floor,
  rooms: floor.rooms.filter((room) => room.label !== label),
});
const entered = (...box: Parameters<typeof rectangle>) => withOpening(rectangle(...box), 0, {});
const storey = (level: number, ...rooms: Room[]) =>
  floorOf(rooms, { level, name: `Level ${level}` });

const run = (...corners: [number, number][]): FreeWall[] =>
  corners.slice(1).map((end, index) => ({
    id: newId(),
    start: point(...corners[index]!),
    end: point(...end),
    thickness: 0.1,
    source: 'drawn',
    openings: [],
  }));

describe('a sound house', () => {
  it('raises nothing, however it is turned and wherever each floor has its origin', () => {
    const offset = fc.integer({ min: -300, max: 300 }).map((tenths) => tenths / 10);
    fc.assert(
      fc.property(fc.nat(628), offset, offset, (turn, x, y) => {
        const { floors } = changed(sample, movedFloor(first, shiftBy(point(x, y))));
        expect(codesOf(...floors.map((floor) => movedFloor(floor, turnAbout(turn / 100))))).toEqual(
          [],
        );
      }),
      { numRuns: 40 },
    );
  });

  it('may have a stub, a garden wall, a lift shaft and a floor yet to be drawn', () => {
    const freeWalls = [...run([5, 0], [5, 1.5], [6, 1.5]), ...run([-3, 0], [-3, 9])];
    const rooms = [...ground.rooms, rectangle('Lift shaft', 9.5, 0, 1.5, 1.5)];
    expect(codesOf({ ...ground, rooms, freeWalls }, first, storey(2))).toEqual([]);
  });

  it.each([
    ['thinner walls upstairs', 0, entered('Bedroom', -0.11, 0, 5.22, 8)],
    ['an extension downstairs', 0, entered('Bedroom', 0, 0, 5, 6)],
    ['a loft within knee walls', 0, { ...entered('Loft', 0.4, 0, 4.2, 8), type: 'loft' } as const],
    ['a cellar under part of it', -1, entered('Lounge', 0, 0, 5.6, 8)],
  ])('may have %s', (_, level, upstairs) => {
    expect(
      codesOf(storey(level, entered('Below', 0, 0, 5, 8)), storey(level + 1, upstairs)),
    ).toEqual([]);
  });

  it('may have an annexe on the level of its ground floor', () => {
    expect(codesOf(storey(0, entered('Annexe', 0, 0, 9, 4)), ground, first)).toEqual([]);
  });

  it('may have a stone wall or a light well between two rooms', () => {
    const [left, right] = [entered('Left', 0, 0, 3, 3), entered('Right', 3.8, 0, 3, 3)];
    const walls = left.walls.map((wall) => ({ ...wall, thickness: 0.8 }));
    expect(codesOf(storey(0, left, right))).toEqual(['gap']);
    expect(codesOf(storey(0, { ...left, walls }, right))).toEqual([]);
    expect(codesOf(storey(0, withOpening(left, 1, { type: 'window' }), right))).toEqual([]);
  });
});

describe('a mistake', () => {
  it('says how far walls are from closing', () => {
    const freeWalls = run([12, 0], [16, 0], [16, 3], [12, 3], [12, 0.4]);
    expect(findingsWith({ ...ground, freeWalls })).toMatchObject([
      { title: 'A room is not closed', advice: expect.stringContaining('400 mm apart') },
    ]);
    const opened = applied(deleteWall(ground, named(ground, 'Dining Room').walls[0]!.id, newId));
    expect(titlesWith(opened)).toContain('Dining Room is not closed');
  });

  it('names rooms that lead only to each other, once', () => {
    const suite = [
      withOpening(rectangle('Bedroom', 3.1, 0, 4, 3), 1, {}),
      rectangle('Shower', 7.2, 0, 1, 3),
    ];
    const [finding, ...others] = checkProject({
      ...sample,
      floors: [storey(0, entered('Hall', 0, 0, 3, 3), ...suite)],
    });
    expect(others).toEqual([]);
    expect(finding).toMatchObject({
      title: 'Bedroom and Shower have no way in',
      target: { id: 'Bedroom' },
    });
  });

  it('misses the stairs only when neither floor has them', () => {
    expect(codesOf(ground, { ...first, stairs: [] })).toEqual([]);
    expect(codesOf({ ...ground, stairs: [] }, { ...first, stairs: [] })).toEqual(['no-way-in']);
  });

  it('says by how much rooms overlap, and stairs are out', () => {
    const pushed = movedRoom(named(ground, 'WC'), shiftBy(point(0.18, 0)));
    expect(titlesWith(withRoom(ground, pushed))).toEqual(['WC and Utility overlap by 80 mm']);
    const stairs = first.stairs.map((each) => movedPart(each, shiftBy(point(-0.5, 0))));
    expect(titlesWith({ ...first, stairs })).toEqual([
      'The stairs are 0.50 m from where Ground Floor has them',
    ]);
    expect(titlesWith({ ...first, stairs: [], rooms: [named(first, 'Bedroom 3')] })).toContain(
      'The stairs from Ground Floor reach no room',
    );
  });

  it.each([0, 1, 2])(
    'finds stairs misplaced on storey %d of a file, which gives no directions',
    (wrong) => {
      const outline = (x: number, w: number, h: number) => [
        [x, 0],
        [x + w, 0],
        [x + w, h],
        [x, h],
      ];
      const floors = [0, 1, 2].map((level) => ({
        rooms: [{ label: 'Studio', outline: outline(0, 5, 6) }],
        stairs: [{ outline: outline(level === wrong ? 1.4 : 0, 0.8, 2.8) }],
      }));
      expect(new Set(codesOf(...readOutlineFile({ floors }, newId).floors))).toEqual(
        new Set(['stairs-misaligned']),
      );
    },
  );

  it('gives both widths in the project’s units, and the rooms to measure', () => {
    const to = ({ x, y }: { x: number; y: number }) => point(x > 9 ? x + 0.54 : x, y);
    const wider = withRoom(first, movedRoom(named(first, 'Bedroom 2'), { to, turn: 0 }));
    const presentation = { ...sample.presentation, units: 'imperial' } as const;
    expect(checkProject({ ...changed(sample, wider), presentation })).toMatchObject([
      {
        title: `First Floor is 32'7" wide, and Ground Floor 30'10"`,
        advice: expect.stringContaining('Bedroom 3, Bathroom and Bedroom 2'),
      },
    ]);
  });

  it('finds a corner room that was missed, by the floor that stands on it', () => {
    expect(codesOf(without(ground, 'Dining Room'), first)).toContain('floors-disagree');
  });

  it('finds a room that was missed, and puts it back at its true size', () => {
    const missed = without(ground, 'WC');
    const [gap, ...others] = findingsWith(missed);
    expect([gap!.title, others]).toEqual([expect.stringMatching(/^A gap of 1\.60 × 1\.50 m/), []]);
    const filled = applied(fillGap(missed, gap!, newId));
    expect(roomArea(filled.rooms.at(-1)!)).toBeCloseTo(1.3 * 1.4, 3);
    expect(titlesWith(filled)).toEqual(['Cupboard has no way in']);
  });

  it('tells each gap from the next while they are filled, and takes a shallow one for a cupboard', () => {
    const halls = [-1.1, 5.1].map((y) => entered('Hall', 0, y, 10.8, 1));
    const bedrooms = [0, 3.9, 7.8].map((x) => entered('Bedroom', x, 0, 3, 5));
    const gapsOf = (floor: Floor) =>
      checkProject({ ...sample, floors: [floor] }).filter(({ code }) => code === 'gap');
    const floor = storey(0, ...halls, ...bedrooms);
    const both = gapsOf(floor);
    expect(both).toHaveLength(2);
    both.forEach((gap, index) => {
      const filled = applied(fillGap(floor, gap, newId));
      expect(filled.rooms.at(-1)!.type).toBe('cupboard');
      expect(gapsOf(filled).map(({ id }) => id)).toEqual([both[1 - index]!.id]);
    });
  });

  it('takes the user’s word for a gap, until the gap changes', () => {
    const missed = without(ground, 'WC');
    const accepted = floorSchema.parse(applied(acceptFinding(missed, findingsWith(missed)[0]!)));
    expect(findingsWith(accepted)).toEqual([]);
    expect(codesOf(without(accepted, 'Utility'), first)).toEqual(['gap']);
  });

  it('doubts a typed total once the plan has changed under it', () => {
    const typed = applied(
      overrideTotal(storey(0, entered('Lounge', 0, 0, 4, 3)), 14, {
        basis: 'total',
        calculated: 12,
      }),
    );
    const resized = { ...typed, rooms: [entered('Lounge', 0, 0, 5, 3)] };
    const [stale] = checkProject(projectOf([resized]));
    expect(stale!.advice).toMatch(/12\.0 m² then, and to 15\.0 m² now/);
    const kept = applied(acceptFinding(resized, stale!));
    expect([codesOf(typed), codesOf(kept), kept.totalAreaOverride]).toEqual([[], [], 14]);
  });

  it('asks for north once there is a plan', () => {
    expect(checkProject(projectOf([floorOf([])]))).toEqual([]);
    expect(checkProject(projectOf([ground]))).toMatchObject([{ code: 'north-not-set' }]);
  });
});

describe.skipIf(!CORPUS)('real homes', () => {
  const homes = [...corpusProjects('house'), ...corpusProjects('homes')];

  it('raise only rooms with no label, and one void of 1.6 x 0.9 m that really is there', () => {
    const raised = homes.flatMap(({ name, project }) => {
      const findings = checkProject(project).filter(({ code }) => code !== 'north-not-set');
      const unlabelled = project.floors.flatMap(({ rooms }) => rooms.filter(({ label }) => !label));
      expect(findings.filter(({ code }) => code === 'unnamed')).toHaveLength(unlabelled.length);
      return findings.flatMap(({ code }) => (code === 'unnamed' ? [] : `${name} ${code}`));
    });
    expect(raised).toEqual(['swiss-2.json gap']);
  });

  it.each([
    ['unnamed', 1],
    ['unclosed', 1],
    ['guessed-edge', 1],
    ['rooms-overlap', 1],
    ['readings-disagree', 1],
    ['stale-override', 1],
    ['no-way-in', 0.95],
    ['gap', 0.95],
    ['stairs-misaligned', 0.85],
    ['floors-disagree', 0.6],
  ] as const)('give up a planted %s', (code, leastShare) => {
    const countIn = (project: Project) =>
      checkProject(project).filter((each) => each.code === code).length;
    const outcomes = homes.flatMap(({ project }) =>
      project.floors.flatMap((floor) => {
        const below = stacksOf(project.floors).find(({ upper }) => upper === floor)?.lower;
        const before = countIn(project);
        return PLANTS[code](floor, below).map(
          (spoilt) => countIn(changed(project, spoilt)) > before,
        );
      }),
    );
    console.info(`${code}: ${outcomes.filter(Boolean).length} of ${outcomes.length} found`);
    expect(outcomes.length).toBeGreaterThan(10);
    expect(outcomes.filter(Boolean).length / outcomes.length).toBeGreaterThanOrEqual(leastShare);
  });
});
