import { warnUnlessOffline } from '../api/errors.ts';

type CleanUp = () => void | Promise<void>;

const tasks = new Set<CleanUp>();

/**
 * Runs `task` at sign-out, while the token still works, and after a removal or account deletion.
 * Returns the function that takes it off again.
 */
export function onSignOut(task: CleanUp): () => void {
  tasks.add(task);
  return () => void tasks.delete(task);
}

/** A task that fails does not stop the others, or the sign-out. */
export async function runCleanUp(): Promise<void> {
  await Promise.all([...tasks].map((task) => Promise.resolve().then(task).catch(warnUnlessOffline)));
}
