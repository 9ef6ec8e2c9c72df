interface Extras {
  retryAfterSeconds?: number;
  /** What the operator can do about it. It goes to the log and the command line, never into a reply. */
  detail?: string;
}

/** A failure with a known cause. Its message is fit to show, and holds nothing that a user or a provider wrote. */
export class Fault extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    message: string,
    readonly extras: Extras = {},
  ) {
    super(message);
  }
}

export const wordsForOperator = (error: Error) => (error instanceof Fault && error.extras.detail) || error.message;
