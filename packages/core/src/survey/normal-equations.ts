import { NOTHING, type Expression } from './elimination';

/** The normal equations, as one list of the entries that are not zero. */
export function normalEquations(
  count: number,
  rows: readonly { row: Expression; weight: number }[],
) {
  const columns = new Map<number, { by: number; unknowns: number[]; shares: number[] }[]>();
  const right = new Float64Array(count);
  for (const { row, weight } of rows) {
    const [unknowns, shares] = [[...row.free.keys()], [...row.free.values()]];
    row.free.forEach((a, i) => {
      right[i] = (right[i] ?? 0) - weight * a * row.constant;
      if (!columns.has(i)) columns.set(i, []);
      columns.get(i)?.push({ by: weight * a, unknowns, shares });
    });
  }
  // A curved wall makes rows of hundreds of terms, which are far too slow to add up in a Map.
  const sums = new Float64Array(count);
  const lastMetBy = new Int32Array(count).fill(-1);
  const diagonal = new Float64Array(count).fill(1);
  const entries: { i: number; j: number; value: number }[] = [];
  columns.forEach((column, i) => {
    const met: number[] = [];
    for (const { by, unknowns, shares } of column) {
      for (let term = 0; term < unknowns.length; term++) {
        const j = unknowns[term] ?? 0;
        if (lastMetBy[j] !== i) met.push(j);
        sums[j] = (lastMetBy[j] === i ? (sums[j] ?? 0) : 0) + by * (shares[term] ?? 0);
        lastMetBy[j] = i;
      }
    }
    diagonal[i] = sums[i] ?? 1;
    for (const j of met) entries.push({ i, j, value: sums[j] ?? 0 });
  });
  return { entries, right, diagonal };
}

/** Conjugate gradients, scaled by the diagonal. Only unknowns that are free take any time. */
export function solve({
  entries,
  right,
  diagonal,
}: ReturnType<typeof normalEquations>): Float64Array {
  const free = entries.filter(({ i, j }) => i === j).map(({ i }) => i);
  const values = new Float64Array(right.length);
  const residual = right.slice();
  const heading = new Float64Array(right.length);
  const image = new Float64Array(right.length);
  let last = Infinity;
  for (let round = 0; round < 4 * free.length + 20; round++) {
    let size = 0;
    for (const i of free) size += (residual[i] ?? 0) ** 2 / (diagonal[i] ?? 1);
    if (size < NOTHING ** 1.5) break;
    for (const i of free) {
      heading[i] = (residual[i] ?? 0) / (diagonal[i] ?? 1) + (size / last) * (heading[i] ?? 0);
    }
    image.fill(0);
    for (const { i, j, value } of entries) image[i] = (image[i] ?? 0) + value * (heading[j] ?? 0);
    let curvature = 0;
    for (const i of free) curvature += (heading[i] ?? 0) * (image[i] ?? 0);
    if (curvature <= 0) break;
    for (const i of free) {
      values[i] = (values[i] ?? 0) + (size / curvature) * (heading[i] ?? 0);
      residual[i] = (residual[i] ?? 0) - (size / curvature) * (image[i] ?? 0);
    }
    last = size;
  }
  return values;
}
