import { describe, expect, it } from 'vitest';
import { floorOf, projectOf, rectangle } from '../../testing/plans';
import { roomSchedule } from './room-schedule';

const rowFor = (label: string, w = 4, h = 3) =>
  roomSchedule(projectOf([floorOf([rectangle(label, 0, 0, w, h)])])).split('\r\n')[1];

describe('the room schedule', () => {
  it("gives the sheet's figures as bare numbers", () => {
    expect(rowFor('Barn', 10, 12.345)).toBe(
      `"Ground Floor","Barn","Room","12.35","10.00","123.5","40'6""","32'10""","1329","",` +
        '"Total floor area","Yes","123.5","1329","123.5","1329"',
    );
  });

  it.each(['=1+1', '+44', '-2', '@SUM(A1)', '\t=1', ' =1\n2'])(
    'keeps the name %j from running',
    (label) => {
      expect(rowFor(label)).toMatch(/^"Ground Floor","'[=+@-]/);
    },
  );

  it('keeps accents, quotes and commas in one cell, marked as UTF-8', () => {
    expect(rowFor('Łazienka, <b>&"')).toContain('"Łazienka, <b>&"""');
    expect(roomSchedule(projectOf([]))).toMatch(/^\ufeff"Floor"/);
  });
});
