import { describe, expect, it } from 'vitest';
import { stairsAt } from '../../testing/mixed-homes';
import { floorOf, gridFloor, rectangle, roomOf, withOpening } from '../../testing/plans';
import type { DisplayList } from '../drawing/display-list';
import { textCorners } from '../drawing/text-block';
import { IDENTITY, transformPoint, walk } from '../drawing/walk';
import { withRoom } from '../edits/replace';
import { ORIGIN, type Point } from '../geometry/point';
import { polygonContains } from '../geometry/polygon';
import type { Floor } from '../model/floor';
import { outlineOf } from '../model/room';
import { drawOverlay, drawStill, type Scene } from './scene';
import { contentsOf } from './target-words';

const inks = {
  paper: '#ffffff',
  ink: '#000000',
  muted: '#555555',
  rule: '#dddddd',
  accent: '#dd0000',
  good: '#007700',
  caution: '#885500',
};

const sceneOf = (floor: Floor, scale = 60): Scene => ({
  floor,
  inks,
  units: 'metric',
  isDark: false,
  view: { scale, offset: ORIGIN },
  size: { width: 390, height: 700 },
});

/** Sizes and corners are in metres. */
function textsOf(items: DisplayList) {
  const texts: { text: string; size: number; corners: Point[] }[] = [];
  walk(items, IDENTITY, (leaf, transform) => {
    if (leaf.kind !== 'text') return;
    const corners = textCorners(leaf).map((corner) => transformPoint(transform, corner));
    texts.push({ text: leaf.text, size: leaf.size * transform.scale, corners });
  });
  return texts;
}

const wordsOf = (items: DisplayList) => textsOf(items).map(({ text }) => text);

describe('room labels', () => {
  it('give the name and the area', () => {
    const floor = floorOf([rectangle('Kitchen', 0, 0, 4, 3)]);
    expect(wordsOf(drawStill(sceneOf(floor)))).toEqual(['Kitchen', '12.0 m²']);
  });

  it('keep off the stairs', () => {
    const rect = { x: 2, y: 1.5, w: 1, h: 3, rotation: 0 };
    const stairs = [{ id: 's', rect, shape: 'straight', turn: 'left', direction: 'up' }] as const;
    const floor = floorOf([rectangle('Hall', 0, 0, 4, 3)], { stairs });
    const { corners } = textsOf(drawStill(sceneOf(floor))).find(({ text }) => text === '12.0 m²')!;
    expect(corners.every(({ x }) => x < 1.5) || corners.every(({ x }) => x > 2.5)).toBe(true);
  });

  it.each([
    rectangle('Master Bedroom Suite', 0, 0, 4, 3),
    rectangle('Entrance Hall', 0, 0, 1.2, 8),
    roomOf('Landing', [
      [0, 0],
      [6, 0],
      [6, 1.5],
      [1.5, 1.5],
      [1.5, 5],
      [0, 5],
    ]),
  ])('stay readable and inside $label at any zoom', (room) => {
    for (const zoom of [12, 20, 40, 100, 600]) {
      const texts = textsOf(drawStill(sceneOf(floorOf([room]), zoom)));
      expect(texts).not.toEqual([]);
      for (const { size, corners } of texts) {
        expect(size * zoom).toBeGreaterThan(8.9);
        expect(corners.every((corner) => polygonContains(outlineOf(room), corner))).toBe(true);
      }
    }
  });
});

describe('the overlay', () => {
  it('ghosts only the room that an edit has changed', () => {
    const floor = gridFloor();
    const preview = {
      ok: true,
      floor: withRoom(floor, rectangle('room-60', 36.9, 15.5, 5, 3)),
    } as const;
    const overlay = drawOverlay(sceneOf(floor), { selection: null, preview });
    expect(wordsOf(overlay)).toEqual(['room-60', '15.0 m²']);
  });

  it('gives a selected window’s width and the wall on each side of it', () => {
    const window = { id: 'w', type: 'window', offset: 1, width: 1.2 } as const;
    const floor = floorOf([withOpening(rectangle('a', 0, 0, 4, 3), 0, window)]);
    const overlay = drawOverlay(sceneOf(floor), { selection: { kind: 'opening', id: 'w' } });
    expect(wordsOf(overlay)).toEqual(['1.00 m', '1.80 m', '1.20 m']);
  });
});

it('lists a room’s walls by their sides, each with its openings', () => {
  const [room] = contentsOf(floorOf([withOpening(rectangle('a', 0, 0, 4, 3), 1, {})]), 'metric');
  expect(room?.parts?.().map(({ name, figure }) => `${name} ${figure}`)).toEqual([
    'Top wall 4.00 m',
    'Right wall 3.00 m',
    'Door in the right wall 0.80 m',
    'Bottom wall 4.00 m',
    'Left wall 3.00 m',
  ]);
});

it('tells flights of stairs apart by their way and their room', () => {
  const stairs = [stairsAt(0, 0, 1, 2), { ...stairsAt(9, 0, 1, 2), direction: 'down' as const }];
  const [, ...listed] = contentsOf(floorOf([rectangle('Hall', 0, 0, 4, 3)], { stairs }), 'metric');
  expect(listed.map(({ name, detail }) => [name, detail])).toEqual([
    ['Stairs up', 'Hall'],
    ['Stairs down', undefined],
  ]);
});

describe('length tags', () => {
  it('give way to the one being worked on where they would overlap', () => {
    const guides = [3, 2].map((length) => ({
      kind: 'length' as const,
      start: ORIGIN,
      end: { x: length, y: 0 },
    }));
    const shownAt = (scale: number) =>
      textsOf(drawOverlay(sceneOf(floorOf([]), scale), { selection: null, guides }));
    expect(shownAt(200).map(({ text }) => text)).toEqual(['3.00 m', '2.00 m']);
    expect(shownAt(20).map(({ text }) => text)).toEqual(['2.00 m']);
  });
});
