/** An unknown, by its index, and its coefficient. */
export type Term = readonly [unknown: number, coefficient: number];

/** The terms add up to `value`. */
export interface Equation {
  readonly terms: readonly Term[];
  readonly value: number;
}

/** `constant` plus a multiple of each unknown that is still free. */
export interface Expression {
  readonly free: Map<number, number>;
  constant: number;
  /** How many unknowns were bound when it was last brought up to date. */
  asOf?: number;
}

export const NOTHING = 1e-10;

/** An unknown below zero marks a condition, and goes wherever that condition is substituted. */
export const isTracer = (unknown: number): boolean => unknown < 0;

function addTerm({ free }: Expression, unknown: number, coefficient: number): void {
  const total = (free.get(unknown) ?? 0) + coefficient;
  if (total > NOTHING || total < -NOTHING) free.set(unknown, total);
  else free.delete(unknown);
}

/** Meets conditions exactly, by using each to express one unknown in terms of the others. */
export class Elimination {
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
