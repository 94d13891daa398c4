import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { CORPUS, corpusProjects } from '../../../testing/corpus';
import { anyHome, onBasis, townHouse } from '../../../testing/mixed-homes';
import { floorOf, projectOf, rectangle } from '../../../testing/plans';
import { workedHouses } from '../../../testing/worked-house';
import { AREA_BASES } from '../../model/area-basis';
import { basisOf } from '../../model/presentation';
import type { Project } from '../../model/project';
import type { Room } from '../../model/room';
import type { LengthSource } from '../../model/wall';
import { propertyFigure } from '../area-bases';
import { bridgeOf } from './bridge';
import { floorTables, propertyTables, type Table } from './tables';

const linesOf = (table?: Table) =>
  table?.rows.map(({ label, figures }) => `${label} ${figures.join(' ')}`);

/** A printed figure, in units of its last digit. */
const read = (figure = '') => Number(figure.replace('−', '-').replace(/[,.]/g, ''));

/** Goes down each column as a reader with a calculator would. */
function expectToAddUp({ title, columns, rows }: Table): void {
  for (const column of columns.keys()) {
    let [sum, terms] = [0, 0];
    for (const { kind, label, figures } of rows) {
      const figure = read(figures[column]);
      // Each term and the total are at most half a digit out, so rounding can hide nothing more.
      if (label === 'Rounding') expect(Math.abs(figure)).toBeLessThanOrEqual(1 + terms / 2);
      if (kind === 'total') expect(figure, `${title}: ${label}`).toBe(sum);
      [sum, terms] = kind === 'item' || kind === 'change' ? [sum + figure, terms + 1] : [figure, 1];
    }
  }
}

function expectSoundWorking(project: Project): void {
  const { floors, presentation } = project;
  const whole = propertyTables(project);
  [...whole, ...floors.flatMap((floor) => floorTables(floor, presentation))].forEach(expectToAddUp);

  const { area } = propertyFigure(floors, basisOf(presentation));
  const published = whole.flatMap(({ rows }) => rows).filter((row) => row.isPublished);
  expect(published.length).toBeGreaterThan(0);
  for (const { figures } of published) {
    expect(Math.abs(read(figures[0]) / 100 - area)).toBeLessThan(0.00501);
  }

  for (const floor of floors) {
    let sum: number | undefined;
    for (const { kind, label, area } of bridgeOf([floor], presentation)) {
      if (kind === 'total' && sum !== undefined) expect(area, label).toBeCloseTo(sum, 2);
      if (kind !== 'change') sum = area;
      else if (sum !== undefined) sum += area;
    }
  }
}

describe('the area statement', () => {
  it('leads line by line from the rooms to each basis', () => {
    expect(linesOf(propertyTables(townHouse())[2])).toEqual([
      'Rooms 104.60',
      'Voids and excluded areas −2.00',
      'Total floor area 102.60',
      'Partitions +1.50',
      'Chimney breasts +0.40',
      'Gross internal area 104.50',
      'Integral garage or conservatory −15.00',
      'Its partitions and piers −0.50',
      'Headroom under 1.5 m −7.00',
      'Sales area 82.00',
      'Gross internal area, as above 104.50',
      'Outside walls +18.90',
      'To the outer faces 123.40',
      'Integral garage or conservatory −15.00',
      'Rooms mostly under 7 ft high −15.00',
      'Walls of the rooms left out −5.60',
      'Headroom under 1.52 m −4.00',
      'Below ground −24.75',
      'Living area 59.05',
    ]);
  });

  it('rounds no figure away from the truth to make a column add up', () => {
    const rooms = [0, 1, 2].map((at) => rectangle(`Room ${at}`, at * 1.1, 0, 1, 2.004));
    const { floors, presentation } = projectOf([floorOf(rooms)]);
    expect(linesOf(floorTables(floors[0]!, presentation)[0])?.slice(2, 5)).toEqual([
      'Room 2 2.00',
      'Rounding +0.01',
      'Total floor area 6.01',
    ]);
  });

  it('shows a typed total as a line of its own, and only on its basis', () => {
    const project = projectOf([floorOf([rectangle('Den', 0, 0, 4, 3)], { totalAreaOverride: 14 })]);
    expect(linesOf(propertyTables(project)[0])).toEqual([
      'Ground Floor 12.00',
      'From the plan 12.00',
      'Ground Floor +2.00',
      'Total floor area, as published 14.00',
    ]);
    expect(JSON.stringify(propertyTables(onBasis(project, 'gia')))).not.toContain('14.0');
  });

  it('says how much was lasered, typed and scanned', () => {
    const from = (source: LengthSource, x: number): Room => {
      const room = rectangle(source, x, 0, 4, 3);
      return { ...room, walls: room.walls.map((wall) => ({ ...wall, source })) };
    };
    const readings = [4, 3, 4, 3].map((length, side) => ({
      id: `reading-${side}`,
      length,
      source: 'laser' as const,
      fromId: `laser-${side}`,
      toId: `laser-${side}`,
    }));
    const floor = floorOf([from('laser', 0), from('typed', 5), from('scanned', 10)], { readings });
    const { rows } = propertyTables(projectOf([floor])).at(-1)!;
    expect(rows.map(({ label, note, figures }) => [label, note, ...figures])).toEqual([
      ['Lasered', '33%', '12.00'],
      ['Typed or imported', '34%', '12.00'],
      ['Scanned', '33%', '12.00'],
      ['Drawn by hand', '0%', '0.00'],
      ['Rooms', undefined, '36.00'],
    ]);
  });

  it('owns up to a side that a scan only guessed', () => {
    const room = rectangle('Den', 0, 0, 4, 3);
    const walls = room.walls.map((wall, at) => ({
      ...wall,
      source: 'scanned' as const,
      guessed: at === 0,
    }));
    const { floors, presentation } = projectOf([floorOf([{ ...room, walls }])]);
    const [den] = floorTables(floors[0]!, presentation)[0]!.rows;
    expect(den?.note).toBe('4.00 × 3.00 m · scanned, a side guessed');
  });

  it('adds up as printed, in both units, however untidy the home', () => {
    fc.assert(fc.property(anyHome, expectSoundWorking));
  });
});

describe.skipIf(!CORPUS)('the statement of a real home', () => {
  it.each([...corpusProjects('homes'), ...corpusProjects('scans')])(
    'adds up as printed for $name',
    ({ project }) => {
      for (const basis of AREA_BASES) expectSoundWorking(onBasis(project, basis, 'both'));
    },
  );

  it('accounts for the worked house', () => {
    expect(linesOf(propertyTables(workedHouses()[0]!)[2])).toEqual([
      'Rooms 140.31',
      'Total floor area 140.31',
      'Partitions +3.92',
      'Chimney breasts +2.45',
      'Gross internal area 146.68',
      'Headroom under 1.5 m −7.28',
      'Sales area 139.40',
      'Gross internal area, as above 146.68',
      'Outside walls +25.03',
      'To the outer faces 171.71',
      'Headroom under 1.52 m −7.28',
      'Living area 164.43',
    ]);
  });
});
