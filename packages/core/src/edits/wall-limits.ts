import { HAIR } from '../model/faults';
import { rangeInWords } from '../model/limit-words';
import {
  MAX_WALL_LENGTH,
  MAX_WALL_THICKNESS,
  MIN_WALL_LENGTH,
  MIN_WALL_THICKNESS,
} from '../model/limits';
import { refuse } from './result';

export const WALL_OUT_OF_RANGE = refuse(
  'wall-length-out-of-range',
  (units) => `A wall is ${rangeInWords(MIN_WALL_LENGTH, MAX_WALL_LENGTH, units)} long.`,
);

export const isWallLength = (length: number): boolean =>
  length >= MIN_WALL_LENGTH - HAIR && length <= MAX_WALL_LENGTH + HAIR;

export const THICKNESS_OUT_OF_RANGE = refuse(
  'thickness-out-of-range',
  (units) => `A wall is ${rangeInWords(MIN_WALL_THICKNESS, MAX_WALL_THICKNESS, units)} thick.`,
);

export const isThickness = (thickness: number): boolean =>
  thickness >= MIN_WALL_THICKNESS && thickness <= MAX_WALL_THICKNESS;
