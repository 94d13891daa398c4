import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { CORPUS, corpusProjects } from '../../../testing/corpus';
import { anyHome, onBasis, townHouse } from '../../../testing/mixed-homes';
import { gridFloor, projectOf } from '../../../testing/plans';
import { faultsOf, wordsOf } from '../../../testing/sheet-faults';
import { regionArea } from '../../geometry/clipping';
import { DEFAULT_BRANDING } from '../../model/presentation';
import type { Project } from '../../model/project';
import type { Shade } from '../../survey/statement/shading';
import { layOutStatement } from './lay-out-statement';
import { shadedPlan } from './shaded-plan';
import { SHADE_COLOURS } from './shades';

const pagesOf = (project: Project, branding = DEFAULT_BRANDING) =>
  layOutStatement({ project, branding, madeAt: new Date(2027, 2, 9).getTime() });

describe('the statement’s pages', () => {
  it('give the date, the working, each room and a key, and nothing of the client', () => {
    const project = { ...onBasis(townHouse(), 'sales'), clientName: 'Private', notes: 'Private' };
    const [summary, ...rest] = pagesOf(project).map((page) => wordsOf(page));
    expect(summary).toMatch(/9 MARCH 2027 Test House Approximate sales area 82\.0 m²/);
    expect(summary).toContain('Partitions +1.50 Chimney breasts +0.40 Gross internal area 104.50');
    expect(rest.join(' ')).toMatch(
      /3\. Garage .* Voids and excluded areas Stated apart .* 3 Garage/,
    );
    expect([summary, ...rest].join(' ')).toContain('No compliance with either is claimed');
    expect([summary, ...rest].join(' ')).not.toContain('Private');
  });

  it('shade the very ground that the lines count', () => {
    const { drawing } = shadedPlan(townHouse().floors[1]!, { width: 170, height: 100 });
    const shaded = (shade: Shade) =>
      drawing.items.flatMap((item) =>
        item.kind === 'path' && item.fill === SHADE_COLOURS[shade] ? item.contours : [],
      );
    const shades = ['partitions', 'chimney-breasts', 'annexes', 'outside-walls'] as const;
    expect(shades.map((shade) => +regionArea(shaded(shade)).toFixed(3))).toEqual([
      1, 0.4, 15, 7.85,
    ]);
  });

  it('run on for many rooms with long names in any script, and lose none', () => {
    const names = ['W'.repeat(57), 'Спальня для гостей с видом на сад', 'Κουζίνα', '主卧室'];
    const grid = gridFloor();
    const rooms = grid.rooms.map((room, at) => ({ ...room, label: `#${at} ${names[at % 4]}` }));
    const floor = { ...grid, rooms, name: 'M'.repeat(60) };
    const project = projectOf([floor], { address: 'Очень длинный адрес '.repeat(10) });
    const branding = { ...DEFAULT_BRANDING, agencyName: 'W'.repeat(80) };
    const pages = pagesOf(onBasis(project, 'gia', 'both'), branding);
    const words = pages.map((page) => wordsOf(page));
    expect(pages.flatMap(faultsOf)).toEqual([]);
    for (const at of rooms.keys()) expect(words.join(' ')).toContain(`${at + 1} #${at} `);
    expect(words[2]).toMatch(/^M+ .*room by room, continued m² ft²/);
    expect(words.at(-1)).toContain(`Page ${pages.length} of ${pages.length}`);
  });

  it('keep every word and line on the paper, however untidy the home', () => {
    const isOffOrTiny = (fault: string) => !fault.includes('touches');
    fc.assert(
      fc.property(anyHome, (project) => {
        expect(pagesOf(project).flatMap(faultsOf).filter(isOffOrTiny)).toEqual([]);
      }),
      { numRuns: Number(process.env.RUNS ?? 15) },
    );
  });
});

describe.skipIf(!CORPUS)('the statement of a real home', () => {
  it.each(corpusProjects('homes'))('has no word that touches anything: $name', ({ project }) => {
    expect(pagesOf(onBasis(project, 'gia', 'both')).flatMap(faultsOf)).toEqual([]);
  });
});
