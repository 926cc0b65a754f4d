/** Text without the differences that do not change a keyword: case, spacing, punctuation and width. */
export function keyword(text: string): string {
  return text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[^a-z0-9]/g, '');
}

/** The same for every spelling of one name, in any script. */
export function nameKey(name: string): string {
  return name.normalize('NFKC').toLowerCase().replace(/\s+/g, ' ').trim().replace(/\.$/, '');
}

/** The same for names that differ only in accents, spacing and punctuation. */
export function looseName(name: string): string {
  return nameKey(name)
    .normalize('NFD')
    .replace(/[\u0300-\u036f\s'’_.,()-]/g, '');
}

/** A cell as a message shows it. */
export function excerpt(text: string): string {
  return text.length > 40 ? `${text.slice(0, 40)}…` : text;
}

/** A spreadsheet would run this as a formula, trim it, or turn it into a number, a date or a boolean. */
const FRAGILE =
  /^[\s=+\-@'＝＋－＠]|\s$|^[\d\s.,:/%$€£()e+-]+$|^(true|false)$|^\d[\d:]* ?[ap]m$|^(\d+[ -])?(jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)[a-z]*[ -]\d+$/i;

/** A user's text as a cell that stays text in a spreadsheet. */
export function guardText(text: string): string {
  return FRAGILE.test(text) ? `'${text}` : text;
}

export function unguardText(cell: string): string {
  const text = cell.trimStart();
  return text.startsWith("'") && FRAGILE.test(text.slice(1)) ? text.slice(1) : text.trimEnd();
}
