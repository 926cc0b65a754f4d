/** The options of a plural string that shows its number with thousands marks. */
export function counted(count: number): { count: number; number: string } {
  return { count, number: count.toLocaleString() };
}
