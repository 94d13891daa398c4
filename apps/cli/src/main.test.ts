import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readdirSync, readFileSync, truncateSync } from 'node:fs';
import { loadImage } from '@napi-rs/canvas';
import { describe, expect, it, onTestFinished } from 'vitest';
import { COMMAND, scratchFolder } from '../testing/command';

const { folder, floorplan, path, write } = scratchFolder();

const room = (label: string, x: number, w: number) => ({
  label,
  outline: [
    [x, 0],
    [x + w, 0],
    [x + w, 3],
    [x, 3],
  ],
});
const rooms = [room('Kitchen', 0, 4), room('Hall', 4.1, 2), room('Balcony', 6.35, 1.5)];
const openings = [{ type: 'window', a: [30, 30], b: [31, 30] }];
write('flat.json', JSON.stringify({ floors: [{ name: 'Ground Floor', rooms, openings }] }));
write('broken.json', '{"floors":\n[');

describe('floorplan measure', () => {
  it('prints unrounded areas and warnings as JSON, with the balcony out of the totals', () => {
    const { floors, warnings } = JSON.parse(floorplan('measure', 'flat.json', '--json').stdout);
    expect(floors[0].rooms.map(({ area }: { area: number }) => +area.toFixed(9))).toEqual([
      12, 6, 4.5,
    ]);
    expect(floors[0].total).toBeCloseTo(18, 6);
    expect(floors[0].gia).toBeCloseTo(18.3, 3);
    expect(warnings).toEqual([
      { code: 'opening-dropped', message: expect.any(String) },
      { code: 'no-way-in', message: expect.stringMatching(/^Ground Floor: Kitchen has no way in/) },
      { code: 'no-way-in', message: expect.stringMatching(/^Ground Floor: Hall has no way in/) },
    ]);
  });

  it('prints a table, and its warnings on standard error', () => {
    const { stdout, stderr, status } = floorplan('measure', 'flat.json');
    expect(status).toBe(0);
    expect(stdout).toMatch(/Kitchen +12\.0 m² +129 ft²/);
    expect(stdout).toMatch(/Total floor area +18\.0 m²/);
    expect(stderr).toMatch(/^warning: Ground Floor: the window/);
  });
});

describe('floorplan render', () => {
  it.each([
    ['plan.png', '89504e47'],
    ['plan.JPG', 'ffd8ff'],
  ])('writes %s at the width asked for', async (name, signature) => {
    expect(floorplan('render', 'flat.json', '-o', name, '--width', '900').status).toBe(0);
    const bytes = readFileSync(path(name));
    expect(bytes.toString('hex', 0, signature.length / 2)).toBe(signature);
    expect((await loadImage(bytes)).width).toBe(900);
  });

  it('takes the units and colour asked for', () => {
    floorplan('render', 'flat.json', '-o', 'mono.svg');
    floorplan('render', 'flat.json', '-o', 'colour.svg', '--colour', '--units', 'both');
    const [mono, colour] = ['mono', 'colour'].map((name) =>
      readFileSync(path(`${name}.svg`), 'utf8'),
    );
    const fillsOf = (svg = '') => new Set(svg.match(/fill="#\w+"/g)).size;
    expect(mono).not.toContain('ft²');
    expect(colour).toContain('ft²');
    expect(fillsOf(colour)).toBeGreaterThan(fillsOf(mono));
  });

  write('huge.json', '');
  truncateSync(path('huge.json'), 3 * 2 ** 30);

  it.each([
    ['broken.json', 'out.png', /^broken\.json: The file is not valid JSON/],
    ['absent.json', 'out.png', /^absent\.json: There is no such file/],
    ['huge.json', 'out.png', /^huge\.json: The file is larger than the limit of 50 MB/],
    ['.', 'out.png', /^\.: That is a folder/],
    ['flat.json', 'out.gif', /^out\.gif: The name must end in/],
    ['flat.json', 'absent/out.png', /^absent\/out\.png: There is no such file/],
  ])('refuses %s to %s in one line, and writes nothing', (input, output, message) => {
    const before = readdirSync(folder);
    const { status, stdout, stderr } = floorplan('render', input, '-o', output);
    expect({ status, stdout }).toEqual({ status: 1, stdout: '' });
    expect(stderr.trimEnd().split('\n')).toEqual([expect.stringMatching(message)]);
    expect(readdirSync(folder)).toEqual(before);
  });
});

describe('floorplan serve', () => {
  it('serves the app on loopback, refuses a used port and a public test store, and stops cleanly', async () => {
    const server = spawn(process.execPath, [COMMAND, 'serve', '--port', '0'], { cwd: folder });
    onTestFinished(() => void server.kill());
    const address = new URL(/http\S+/.exec(String(await once(server.stdout, 'data')))![0]);
    expect(address.hostname).toBe('127.0.0.1');
    expect((await fetch(new URL('/health', address))).status).toBe(200);

    const screen = await fetch(new URL('/any/screen', address), {
      headers: { accept: 'text/html' },
    });
    expect(await screen.text()).toContain('<div id="root">');
    expect((await fetch(new URL('/missing.js', address))).status).toBe(404);
    expect(await (await fetch(new URL('/config.json', address))).json()).toMatchObject({
      testStore: false,
    });
    expect(floorplan('serve', '--port', address.port).stderr).toContain('The port is in use');
    // On the port that is taken, so that nothing could listen even if the refusal were lost.
    for (const host of ['0.0.0.0', '::', '']) {
      const { status, stderr } = floorplan(
        'serve',
        '--test-store',
        '--port',
        address.port,
        '--host',
        host,
      );
      expect([status, stderr]).toEqual([1, expect.stringMatching(/^--test-store .* refused /)]);
    }

    server.kill('SIGTERM');
    expect(await once(server, 'exit')).toEqual([0, null]);
  });
});
