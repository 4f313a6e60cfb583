import { handleShutdownSignals } from './shutdown-signals';

export type WorkerResponse = { result: unknown } | { error: unknown };

function sendResponse(response: WorkerResponse): void {
  process.send?.(response);
}

/** The child's side of `startWorkerProcess`. The process ends with its parent. */
export function serveRequests<Request>(
  handleRequest: (request: Request) => Promise<unknown>,
): void {
  process.on('message', (request) => {
    handleRequest(request as Request).then(
      (result) => sendResponse({ result }),
      (error: unknown) => sendResponse({ error }),
    );
  });
  // systemd and Ctrl+C signal the workers too, and the server needs them to finish its requests.
  handleShutdownSignals(() => {});
  process.on('disconnect', () => process.exit());
}
