import throttle from "lodash/throttle";

/** Another tab may write thousands of records in a row. */
const PAUSE_MS = 100;

/** For when another tab has written, or may have while this one was put away. */
export function onOutsideWrite(listener: () => void): void {
  const calmly = throttle(listener, PAUSE_MS);
  window.addEventListener("storage", calmly);
  window.addEventListener("pageshow", event => event.persisted && calmly());
}
