/** A phone has the app's files already. Returns what stops it. */
export const workOffline = (): (() => void) => () => undefined;
