/** The cells of every table row of a report, or of the table under one heading. */
export function reportRows(page: string, heading?: string): string[][] {
  const part = heading ? (page.split(`<h2>${heading}</h2>`)[1] ?? '').split('</table>')[0] : page;
  return (part.match(/<tr.*?<\/tr>/gs) ?? []).map((row) =>
    row
      .split(/<[^>]*>/)
      .map((cell) => cell.trim())
      .filter(Boolean),
  );
}
