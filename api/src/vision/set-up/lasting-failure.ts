/** A failure of the model's set-up that trying again would only repeat. */
export class LastingFailure extends Error {}
