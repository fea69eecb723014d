/**
 * Wraps a task so that its runs never overlap. All calls made during a run share the next run, so
 * each caller gets the result of a run that began after its call.
 */
export function serially<Result>(task: () => Promise<Result>): () => Promise<Result> {
  let running: Promise<unknown> = Promise.resolve();
  let queued: Promise<Result> | undefined;
  return () => {
    queued ??= running.then(() => {
      queued = undefined;
      return task();
    });
    running = queued.catch(() => {});
    return queued;
  };
}
