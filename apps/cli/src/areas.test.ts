import { existsSync } from 'node:fs';
import { describe, expect, it } from 'vitest';
import { scratchFolder } from '../testing/command';

const { floorplan, path, run, write } = scratchFolder();

const room = (label: string, x: number) => ({
  label,
  outline: [
    [x, 0],
    [x + 4, 0],
    [x + 4, 5],
    [x, 5],
  ],
});
const rooms = [room('Кухня', 0), room('Conservatory', 4.1)];
write('home.json', JSON.stringify({ floors: [{ name: 'Ground Floor', rooms }] }));

describe('areas at the command line', () => {
  it('are measured on every basis, and added up on the one asked for', () => {
    const { floors, property } = JSON.parse(
      floorplan('measure', 'home.json', '--json', '--basis', 'sales').stdout,
      (_, value: unknown) => (typeof value === 'number' ? +value.toFixed(3) : value),
    );
    expect(floors[0]).toMatchObject({ total: 40, gia: 40.5, sales: 20, outer: 47.3, living: 24 });
    expect(property).toEqual({
      basis: 'sales',
      area: 20,
      lowHeadroom: 0,
      apart: [{ reason: 'annexe', name: 'Conservatory', area: 20 }],
    });
    expect(floorplan('measure', 'home.json', '--basis', 'gia').stdout).toMatch(
      /Gross internal area of the property +40\.5 m²/,
    );
  });

  it.skipIf(!process.env.CI && run('pdftotext', '-v').status !== 0)(
    'make a statement that another program can read',
    () => {
      floorplan('render', 'home.json', '--statement', '--basis', 'living', '-o', 'statement.pdf');
      const pages = run('pdftotext', '-layout', 'statement.pdf', '-').stdout.split('\f');
      expect(pages[0]).toMatch(/Approximate living area 24\.0 m².*Partitions +\+0\.50/s);
      expect(pages[1]).toMatch(/1 +Кухня .* 20\.00.*Page 2 of 2/s);
    },
  );

  it('refuse a statement in any format but PDF', () => {
    const { status, stderr } = floorplan('render', 'home.json', '--statement', '-o', 'no.png');
    expect([status, stderr]).toEqual([1, 'no.png: A statement must end in .pdf.\n']);
    expect(existsSync(path('no.png'))).toBe(false);
  });
});
