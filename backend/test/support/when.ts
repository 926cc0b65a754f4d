/** Resolves once `holds` does, asking now and whenever `listen` calls back. `listen` returns how to stop listening. */
export function when(listen: (changed: () => void) => () => void, holds: () => unknown): Promise<void> {
  return new Promise((resolve, reject) => {
    const check = async () => {
      if (!(await holds())) return;
      stop();
      resolve();
    };
    const stop = listen(() => void check().catch(reject));
    check().catch(reject);
  });
}
