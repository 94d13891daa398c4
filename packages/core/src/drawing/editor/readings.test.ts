import { expect, it } from 'vitest';
import { seededRandom } from '../../../testing/captures';
import { surveyWithNoise } from '../../../testing/noisy-survey';
import { newId } from '../../../testing/plans';
import { boundsAbout, boundsMeet } from '../../geometry/bounds';
import { sampleProject } from '../../samples/sample-house';
import { drawReadings } from './readings';
import { labelOf } from './room-labels';

const ink = '#000000';
const inks = { ink, paper: ink, muted: ink, rule: ink, accent: ink, good: ink, caution: ink };
const EVERYWHERE = { left: -99, top: -99, right: 99, bottom: 99 };

it.each([32, 45, 70])(
  'keeps the tags of a measured floor off its labels, at a zoom of %d',
  (zoom) => {
    const { floor, taken } = surveyWithNoise(sampleProject(newId).floors[0]!, seededRandom(1));
    const pen = { inks, units: 'metric', zoom } as const;
    const tags = drawReadings(floor, EVERYWHERE, pen).filter((item) => item.kind === 'group');
    const labels = floor.rooms.flatMap((room) => labelOf(room, floor, pen).bounds ?? []);
    const covering = tags.filter(({ offset }) =>
      labels.some((label) => boundsMeet(label, boundsAbout(offset, 14 / zoom, 14 / zoom))),
    );
    expect(covering).toEqual([]);
    // From furthest out, the smallest rooms are filled by their names.
    expect(tags.length).toBeGreaterThanOrEqual(zoom > 32 ? taken : taken - 2);
  },
);
