import { describe, expect, it } from 'vitest';
import { refusalInWords } from '../edits/result';
import { WALL_OUT_OF_RANGE } from '../edits/wall-limits';
import { leastInWords, mostInWords } from './limit-words';
import { readLength } from './typed-length';

describe('a limit in a refusal', () => {
  it('is quoted in the project’s units', () => {
    const { refusal } = WALL_OUT_OF_RANGE;
    expect(refusalInWords(refusal, 'metric')).toBe('A wall is between 0.1 m and 50 m long.');
    expect(refusalInWords(refusal, 'imperial')).toBe(`A wall is between 4" and 164'0" long.`);
  });

  it.each([0.02, 0.03, 0.05, 0.1, 1.2, 50])('of %d m is kept by typing what is quoted', (limit) => {
    const typed = (words: string) => {
      const reading = readLength(words, 'imperial');
      return reading.ok ? reading.value : NaN;
    };
    expect(typed(leastInWords(limit, 'imperial'))).toBeGreaterThanOrEqual(limit);
    expect(typed(mostInWords(limit, 'imperial'))).toBeLessThanOrEqual(limit);
  });
});
