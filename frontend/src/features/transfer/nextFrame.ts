/** Lets the screen show that work has begun, before that work blocks it. */
export function nextFrame(): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve, 20));
}
