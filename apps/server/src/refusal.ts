import type { Head, Problem } from '@floorplan/core/sync/protocol';

/** A request that the server will not carry out. The message is a sentence for the user. */
export class Refusal extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    message: string,
    readonly head?: Head | null,
  ) {
    super(message);
  }

  get problem(): Problem {
    const { code, message, head } = this;
    return head === undefined ? { code, message } : { code, message, head };
  }
}

export const signInNeeded = () => new Refusal(401, 'unauthorised', 'Sign in again to carry on.');
