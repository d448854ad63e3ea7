/** As `AbortSignal.timeout`, which Safari has only from 16. */
export function abortAfter(ms) {
  const controller = new AbortController();
  setTimeout(() => controller.abort(), ms);
  return controller.signal;
}
