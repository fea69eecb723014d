/** Runs the task on the first call only. Later calls get the first one's result. */
export function once<Result>(task: () => Result): () => Result {
  let first: { result: Result } | undefined;
  return () => (first ??= { result: task() }).result;
}
