/** Runs a job now and then at intervals, never twice at once, until the function that it returns is called. */
export function repeat(everyMs: number, job: () => Promise<void>, failed: (err: unknown) => void): () => Promise<void> {
  let running: Promise<void> | undefined;
  const run = (): void => {
    running ??= job()
      .catch(failed)
      .finally(() => (running = undefined));
  };
  const timer = setInterval(run, everyMs).unref();
  run();
  return async () => {
    clearInterval(timer);
    await running;
  };
}
