import { constants } from 'node:os';

/**
 * Turns Ctrl-C and its like into a cancel, so that the command can tidy up before it exits with
 * the status that shells expect. A second one ends the process at once.
 */
export function cancelOnInterrupt(): AbortSignal {
  const controller = new AbortController();
  for (const name of ['SIGINT', 'SIGTERM', 'SIGHUP'] as const) {
    process.on(name, () => {
      process.exitCode = 128 + constants.signals[name];
      if (controller.signal.aborted) process.exit();
      controller.abort();
    });
  }
  return controller.signal;
}
