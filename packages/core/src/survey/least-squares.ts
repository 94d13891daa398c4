/** An unknown, by its index, and its coefficient. */
export type Term = readonly [unknown: number, coefficient: number];

/** The terms add up to `value`. */
export interface Equation {
  readonly terms: readonly Term[];
  readonly value: number;
}

/** An equation that was measured, and may be out by about `error`. */
export interface Observation extends Equation {
  readonly error: number;
}

export interface Adjustment<Condition> {
  readonly values: Float64Array;
  /** The conditions that earlier ones rule out, and by how much each misses. */
  readonly unmet: readonly { condition: Condition; miss: number }[];
}

/** `constant` plus a multiple of each unknown that is still free. */
interface Expression {
  readonly free: Map<number, number>;
  constant: number;
  /** How many unknowns were bound when it was last brought up to date. */
  asOf?: number;
}

const NOTHING = 1e-10;
/** A condition with no more leverage than this could be met only by a huge move. */
const LEAST_LEVERAGE = 0.01;
const MET = 1e-6;

/** An unknown below zero marks a condition, and goes wherever that condition is substituted. */
const isTracer = (unknown: number): boolean => unknown < 0;

function addTerm({ free }: Expression, unknown: number, coefficient: number): void {
  const total = (free.get(unknown) ?? 0) + coefficient;
  if (total > NOTHING || total < -NOTHING) free.set(unknown, total);
  else free.delete(unknown);
}

/** Meets conditions exactly, by using each to express one unknown in terms of the others. */
class Elimination {
  private readonly bound = new Map<number, Expression>();
  private readonly leastLeverage: number;

  constructor(leastLeverage: number) {
    this.leastLeverage = leastLeverage;
  }

  expand(terms: readonly Term[], constant = 0): Expression {
    const sum: Expression = { free: new Map(), constant };
    terms.forEach((term) => this.substitute(sum, term[0], term[1]));
    return sum;
  }

  private substitute(sum: Expression, unknown: number, coefficient: number): void {
    const known = this.current(unknown);
    if (known) {
      sum.constant += coefficient * known.constant;
      known.free.forEach((share, other) => addTerm(sum, other, coefficient * share));
    } else addTerm(sum, unknown, coefficient);
  }

  /** Gives what is left of a condition that earlier ones settle. Its constant is the miss. */
  impose({ terms, value }: Equation): Expression | undefined {
    const { free, constant } = this.expand(terms, -value);
    let [pivot, leverage] = [-1, 0];
    free.forEach((coefficient, unknown) => {
      if (isTracer(unknown)) return;
      // Of equals the latest gives way, which keeps chains of substitutions short.
      const lead = Math.abs(coefficient) - Math.abs(leverage);
      if (lead > NOTHING || (lead > -NOTHING && unknown > pivot)) {
        [pivot, leverage] = [unknown, coefficient];
      }
    });
    if (Math.abs(leverage) < this.leastLeverage) return { free, constant };
    free.delete(pivot);
    free.forEach((coefficient, unknown) => free.set(unknown, -coefficient / leverage));
    this.bound.set(pivot, { free, constant: -constant / leverage });
    return undefined;
  }

  /** An unknown in terms of those that are free now. Undefined when it is free itself. */
  current(unknown: number): Expression | undefined {
    const known = this.bound.get(unknown);
    if (!known || known.asOf === this.bound.size) return known;
    known.asOf = this.bound.size;
    known.free.forEach((share, other) => {
      if (!this.bound.has(other)) return;
      known.free.delete(other);
      this.substitute(known, other, share);
    });
    return known;
  }
}

/** The normal equations, as one list of the entries that are not zero. */
function normalEquations(count: number, rows: readonly { row: Expression; weight: number }[]) {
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
function solve({ entries, right, diagonal }: ReturnType<typeof normalEquations>): Float64Array {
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

/**
 * Weighted least squares under exact conditions. The conditions are taken in order, and one that
 * contradicts those before it is reported and left out, never averaged with them. An unknown that
 * nothing speaks of is 0, so unknowns are best posed as corrections.
 */
export function adjust<Condition extends Equation>(
  count: number,
  conditions: readonly Condition[],
  observations: readonly Observation[],
  leastLeverage = LEAST_LEVERAGE,
): Adjustment<Condition> {
  const elimination = new Elimination(leastLeverage);
  const unmet = conditions
    .map((condition) => ({ condition, miss: elimination.impose(condition)?.constant ?? 0 }))
    .filter(({ miss }) => Math.abs(miss) > MET);
  const rows = observations.map(({ terms, value, error }) => ({
    row: elimination.expand(terms, -value),
    weight: 1 / error ** 2,
  }));
  const free = solve(normalEquations(count, rows));
  const values = free.map((own, unknown) => {
    const expression = elimination.current(unknown);
    if (!expression) return own;
    let value = expression.constant;
    expression.free.forEach((share, other) => (value += share * (free[other] ?? 0)));
    return value;
  });
  return { values, unmet };
}

/** A condition that earlier ones rule out. */
export interface Conflict<Condition> {
  readonly condition: Condition;
  /** How much more its terms add up to than its value. */
  readonly miss: number;
  /** The earlier conditions that settle it. Without any one of them it could be met. */
  readonly against: readonly Condition[];
}

/** What `adjust` would leave unmet, and why. The `given` conditions are never blamed. */
export function conflictsAmong<Condition extends Equation>(
  given: readonly Equation[],
  conditions: readonly Condition[],
  leastLeverage = LEAST_LEVERAGE,
): Conflict<Condition>[] {
  const elimination = new Elimination(leastLeverage);
  for (const equation of given) elimination.impose(equation);
  return conditions.flatMap((condition, index) => {
    const { terms, value } = condition;
    const left = elimination.impose({ terms: [...terms, [~index, 1]], value });
    if (!left || Math.abs(left.constant) <= MET) return [];
    const against = [...left.free]
      .filter(([unknown, share]) => isTracer(unknown) && Math.abs(share) >= leastLeverage)
      .filter(([tracer]) => ~tracer !== index)
      .sort(([a], [b]) => b - a)
      .flatMap(([tracer]) => conditions[~tracer] ?? []);
    return { condition, miss: left.constant, against };
  });
}
