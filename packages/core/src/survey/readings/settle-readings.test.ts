import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { backupFile, sampleBackup } from '../../../testing/backups';
import { box, BUNGALOW, captureOfRoom, capturesOf } from '../../../testing/captures';
import { CORPUS, corpusProjects } from '../../../testing/corpus';
import { faultsOf } from '../../../testing/floor-faults';
import { movingEdit } from '../../../testing/moving-edits';
import { onOneOf, partEdit, step } from '../../../testing/part-edits';
import { applied, floorOf, gridFloor, newId, projectOf, rectangle } from '../../../testing/plans';
import {
  committed,
  laser,
  readingEdit,
  typed,
  withWallsMeasured,
} from '../../../testing/reading-edits';
import { roomEdits } from '../../../testing/room-edits';
import { converted } from '../../../testing/scan-checks';
import { copyProject } from '../../edits/copy-project';
import { addCorner } from '../../edits/corners';
import { deleteRoom } from '../../edits/delete-room';
import { deleteWall } from '../../edits/delete-wall';
import { drawWall } from '../../edits/draw-wall';
import { addFeature } from '../../edits/features';
import { copyFloor } from '../../edits/floors';
import { idRenewer, withFreshIds } from '../../edits/fresh-ids';
import { rotateRoom } from '../../edits/move-rooms';
import { moveWall } from '../../edits/move-wall';
import { andThen, type EditResult } from '../../edits/result';
import { addSizedRoom } from '../../edits/sized-room';
import { importFiles } from '../../formats/import-files';
import { heightOf, widthOf } from '../../geometry/bounds';
import { add, distance, point } from '../../geometry/point';
import type { Floor } from '../../model/floor';
import { movedFloor, shiftBy, turnAbout } from '../../model/motion';
import { AGREEMENT } from '../../model/reading';
import { isMet, readingsOf, siteOfWall, type ReadingView } from '../../model/reading-views';
import { formatReading } from '../../model/reading-words';
import { roomBounds } from '../../model/room';
import { wallsOf, wallsOfRoom } from '../../model/wall-views';
import { placeScan } from '../../scan/place-scan';
import { withReading } from './lock';
import { reviewEdit } from './review-edit';
import { promptOf, startRound } from './round';

const lounge = withWallsMeasured(floorOf([rectangle('Lounge', 0, 0, 6, 4)]), {
  'Lounge-0': laser(6),
  'Lounge-1': typed(4),
}).floor;

const lengthsOn = (floor: Floor) =>
  readingsOf(floor)
    .map(({ reading, start, end }) => `${reading.source} ${distance(start, end).toFixed(3)}`)
    .sort();

it('asks before a drag changes a reading, and unlocks only that one', () => {
  const { floor, question } = committed(lounge, moveWall(lounge, 'Lounge-1', 0.5, newId));
  expect(question).toBe('This changes Lounge top wall 6.00 m, which was measured, to 5.50 m.');
  expect(lengthsOn(floor)).toEqual(['typed 4.000']);
});

it('lets a nudge unlock a typed length, saying so, but asks about a laser’s', () => {
  const nudged = (wallId: string) =>
    reviewEdit(
      lounge,
      { ok: true, floor: applied(moveWall(lounge, wallId, 0.01, newId)) },
      'metric',
      ['laser'],
    );
  expect(nudged('Lounge-0')).toMatchObject({
    question: undefined,
    remark: 'Unlocked and changed Lounge right wall 4.00 m.',
  });
  expect(nudged('Lounge-1').question).toContain('top wall 6.00 m');
});

it('says which readings went with a deleted room', () => {
  expect(committed(lounge, deleteRoom(lounge, 'Lounge'))).toMatchObject({
    floor: { readings: [] },
    question: undefined,
    remark: 'No longer on the plan: Lounge top wall 6.00 m and right wall 4.00 m.',
  });
});

type Step = (floor: Floor) => EditResult;
const bay = { shape: 'chimney-breast', offset: 2, width: 1.5, depth: 0.4 } as const;
const split: Step = (floor) =>
  drawWall(floor, { start: point(2, 0), end: point(2, 4) }, 'drawn', newId);
const partitionOf = (floor: Floor) =>
  wallsOf(floor).find(({ start, end }) => start.x === 2 && end.x === 2)!;

it.each<[string, ...Step[]]>([
  ['a new corner', (floor) => addCorner(floor, 'Lounge-0', 1, newId)],
  ['a chimney breast', (floor) => addFeature(floor, 'Lounge-0', bay, newId)],
  ['a turn', (floor) => rotateRoom(floor, 'Lounge', 0.7)],
  [
    'a cupboard in the corner',
    (floor) =>
      addSizedRoom(floor, { kind: 'inside', cornerId: 'Lounge-1' }, { width: 1, length: 1 }, newId),
  ],
  ['a split and a merge', split, (floor) => deleteWall(floor, partitionOf(floor).id, newId)],
  [
    'opening the room up and closing it again',
    (floor) => deleteWall(floor, 'Lounge-2', newId),
    (floor) => drawWall(floor, { start: point(6, 4), end: point(0, 4) }, 'drawn', newId),
  ],
])('keeps both readings, without a word, through %s', (_, ...steps) => {
  steps.reduce((before, edit) => {
    const { floor, question, remark } = committed(before, edit(before));
    expect([question, remark, lengthsOn(floor)]).toEqual([undefined, undefined, lengthsOn(lounge)]);
    return floor;
  }, lounge);
});

it('keeps readings in a copy of the floor, a copy of the project, and a backup', () => {
  const project = projectOf([lounge]);
  const copied = copyFloor([lounge], lounge.id, newId);
  const restored = importFiles([backupFile({ ...sampleBackup(), project })], newId);
  if (!copied.ok || !restored.ok) throw new Error('Refused.');
  for (const floor of [
    copied.floor,
    copyProject(project, newId).floors[0]!,
    restored.project.floors[0]!,
  ]) {
    expect(lengthsOn(floor)).toEqual(['laser 6.000', 'typed 4.000']);
  }
});

it('leaves readings behind when a floor is copied as the next storey', () => {
  const copied = copyFloor([lounge], lounge.id, newId, { name: 'First Floor', level: 1 });
  expect(copied.ok && lengthsOn(copied.floor)).toEqual([]);
});

it('names a reading from the review that placing the scan cuts short', () => {
  const overlapping = rectangle('Study', 5.5, 0, 3, 4);
  const scan = withWallsMeasured(floorOf([{ ...overlapping, source: 'scan' }]), {
    'Study-0': laser(3),
  }).floor;
  const { floor, remark } = committed(lounge, placeScan(lounge, scan, newId));
  expect(remark).toMatch(/Study top wall 3\.00 m/);
  expect(lengthsOn(floor)).toEqual(['laser 6.000', 'typed 4.000']);
});

/** A room is deleted, and a scan of it that has a reading of its own is placed roughly there. */
const rescan = onOneOf(
  'rescan',
  ({ rooms }) => rooms,
  step(0.1),
  (floor, room, off) => {
    const bounds = roomBounds(room);
    const corners = box(0, 0, Math.max(1, widthOf(bounds)), Math.max(1, heightOf(bounds)));
    const scan = lockedAsItIs(
      withFreshIds(converted([captureOfRoom({ corners })]).floor, idRenewer(newId)),
    );
    const { left, top } = roomBounds(scan.rooms[0]!);
    const lying = movedFloor(scan, shiftBy(add(point(bounds.left - left, bounds.top - top), off)));
    return andThen(deleteRoom(floor, room.id), (rest) => placeScan(rest.floor, lying, newId));
  },
);

/** Locks the spans that guided measuring asks for, and one wall of each room. */
function lockedAsItIs(start: Floor): Floor {
  let floor = start;
  for (let prompt; (prompt = promptOf(floor, startRound()));) {
    floor = withReading(floor, prompt.view.site, laser(prompt.view.onPlan), newId);
  }
  return start.rooms
    .map((room) => wallsOfRoom(room)[0]!)
    .reduce((done, wall) => withReading(done, siteOfWall(wall), typed(wall.length), newId), floor);
}

const RUNS = Number(process.env.RUNS ?? 120);
const edits = fc.array(
  fc.oneof(
    { weight: 8, arbitrary: roomEdits },
    { weight: 5, arbitrary: partEdit },
    { weight: 6, arbitrary: movingEdit },
    { weight: 8, arbitrary: readingEdit },
    rescan,
  ),
  { minLength: 10, maxLength: 25, size: 'max' },
);

/** Edits that move no face from its place in its room. */
const HARMLESS =
  /^(addCorner|setRoom|setDefault|place|flip|restyle|mark|override|add (opening|low))/;

const errorOf = ({ start, end, reading }: ReadingView) =>
  Math.abs(distance(start, end) - reading.length);

/** Applies runs of edits, and counts what became of readings. */
function explore(starts: readonly Floor[], numRuns: number) {
  const counts = { kept: 0, rehomed: 0, named: 0 };
  const untidiness = starts.map((floor) => new Set(faultsOf(floor)));
  const property = fc.property(fc.nat(starts.length - 1), edits, (index, run) => {
    let before = starts[index]!;
    for (const { name, apply } of run) {
      const result = apply(before);
      if (!result.ok) continue;
      const { floor, question = '', remark = '' } = committed(before, result);
      const views = new Map(readingsOf(floor).map((view) => [view.reading.id, view]));
      expect(views.size, `${name} leaves every reading on its faces`).toBe(floor.readings?.length);
      expect(
        faultsOf(floor).filter((fault) => !untidiness[index]!.has(fault)),
        name,
      ).toEqual([]);
      // A second reading of one length may differ from the first, as two shots of a laser do.
      const slack = /^(measure|drop|allow)/.test(name) ? AGREEMENT + 0.001 : 0.001;
      for (const was of readingsOf(before).filter(isMet)) {
        const now = views.get(was.reading.id);
        if (now && isMet(now) && errorOf(now) <= errorOf(was) + slack) {
          expect(now.reading).toMatchObject({
            length: was.reading.length,
            source: was.reading.source,
          });
          counts[now.reading === was.reading ? 'kept' : 'rehomed']++;
          continue;
        }
        const isTakenAgain = floor.readings?.some(
          (each) =>
            !before.readings?.some(({ id }) => id === each.id) &&
            Math.abs(each.length - was.reading.length) < 0.001,
        );
        if (!now && isTakenAgain) continue;
        const figure = formatReading(was.reading.length, 'metric');
        expect(`${question} ${remark}`, `${name} names ${figure}`).toMatch(
          new RegExp(`${figure}|\\d more`),
        );
        expect(name, `${question} ${remark}`).not.toMatch(HARMLESS);
        counts.named++;
      }
      before = floor;
    }
  });
  fc.assert(property, { numRuns, endOnFailure: true });
  return counts;
}

describe('no run of edits changes a reading without naming it', { timeout: RUNS * 1000 }, () => {
  it('on made-up floors', () => {
    const starts = [
      gridFloor(1, 1),
      gridFloor(2, 2),
      movedFloor(gridFloor(3, 1), turnAbout(0.4)),
      converted(capturesOf(BUNGALOW, { seed: 1 })).floor,
    ];
    const { rehomed, named } = explore(starts.map(lockedAsItIs), RUNS);
    expect(Math.min(rehomed, named)).toBeGreaterThan(RUNS / 4);
  });

  it.skipIf(!CORPUS)('on real homes', () => {
    const homes = corpusProjects('homes').flatMap(({ project }) => project.floors);
    expect(explore(homes.map(lockedAsItIs), Math.ceil(RUNS / 5)).named).toBeGreaterThan(RUNS / 5);
  });
});
