import { Elimination, isTracer, type Equation } from './elimination';
import { normalEquations, solve } from './normal-equations';

/** An equation that was measured, and may be out by about `error`. */
export interface Observation extends Equation {
  readonly error: number;
}

export interface Adjustment<Condition> {
  readonly values: Float64Array;
  /** The conditions that earlier ones rule out, and by how much each misses. */
  readonly unmet: readonly { condition: Condition; miss: number }[];
}

/** A condition with no more leverage than this could be met only by a huge move. */
const LEAST_LEVERAGE = 0.01;
const MET = 1e-6;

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
