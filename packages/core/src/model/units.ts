export type Units = 'metric' | 'imperial';

export const METRES_PER_INCH = 0.0254;
export const METRES_PER_FOOT = 0.3048;
export const SQUARE_FEET_PER_SQUARE_METRE = 10.7639;

/** Rounds a half upwards even when floating point has left it a hair short. */
const roundHalfUp = (value: number): number => Math.round(value + 1e-7);

const toDecimals = (value: number, places: number): string =>
  (roundHalfUp(value * 10 ** places) / 10 ** places).toFixed(places);

const withThousands = (figure: string): string => figure.replace(/\B(?=(\d{3})+(\.|$))/g, ',');

/** Rounded to whole inches before it is split, so that 3.65 m is 12'0" and never 11'12". */
function feetAndInches(metres: number): string {
  const inches = roundHalfUp(metres / METRES_PER_INCH);
  return `${Math.floor(inches / 12)}'${inches % 12}"`;
}

export const formatLength = (metres: number, units: Units): string =>
  units === 'metric' ? `${toDecimals(metres, 2)} m` : feetAndInches(metres);

export const formatSize = (first: number, second: number, units: Units): string =>
  units === 'metric'
    ? `${toDecimals(first, 2)} × ${toDecimals(second, 2)} m`
    : `${feetAndInches(first)} × ${feetAndInches(second)}`;

export const formatArea = (squareMetres: number, units: Units): string =>
  units === 'metric'
    ? `${withThousands(toDecimals(squareMetres, 1))} m²`
    : `${withThousands(toDecimals(squareMetres * SQUARE_FEET_PER_SQUARE_METRE, 0))} ft²`;

/** An area in the last place of a statement's working: hundredths of a m², or tenths of a ft². */
export const areaInSteps = (squareMetres: number, units: Units): number =>
  roundHalfUp(squareMetres * (units === 'metric' ? 100 : 10 * SQUARE_FEET_PER_SQUARE_METRE));

/** Without the unit, which heads the column. */
export const formatAreaSteps = (steps: number, units: Units): string =>
  withThousands(units === 'metric' ? (steps / 100).toFixed(2) : (steps / 10).toFixed(1));

/** The units to work in. A plan that shows both is measured in metres. */
export const mainUnits = (shown: Units | 'both'): Units => (shown === 'both' ? 'metric' : shown);
