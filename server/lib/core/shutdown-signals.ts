/**
 * Calls `listener` on every SIGTERM and SIGINT, which then no longer end the process. A signal to
 * the process group arrives twice under `npm start`, because npm also forwards it.
 */
export function handleShutdownSignals(listener: () => void): void {
  process.on('SIGTERM', listener);
  process.on('SIGINT', listener);
}
