import Papa from 'papaparse';
import { MAX_IMPORT_ROWS } from '../limits.ts';
import { keyword } from './words.ts';

const DELIMITERS = [',', ';', '\t'];
/** Titles and export details may stand above the header. */
const HEADER_SEARCH = { rows: 30, characters: 64_000 };

/** A header row. A column answers to its name with or without the unit in brackets, however it is spaced. */
export class Columns {
  readonly names: readonly string[];
  private readonly places = new Map<string, number>();
  private readonly units: string[] = [];
  private readonly found = new Map<string, number>();

  constructor(names: readonly string[]) {
    this.names = names;
    names.forEach((name, place) => {
      const [bare = '', unit = ''] = name.normalize('NFKC').split('(');
      this.units.push(keyword(unit));
      this.places.set(keyword(name), place);
      if (!this.places.has(keyword(bare))) this.places.set(keyword(bare), place);
    });
  }

  /** -1 if there is no such column. */
  placeOf(name: string): number {
    let place = this.found.get(name);
    if (place === undefined) this.found.set(name, (place = this.places.get(keyword(name)) ?? -1));
    return place;
  }

  has(...names: string[]): boolean {
    return names.every((name) => this.placeOf(name) >= 0);
  }

  unitOf(name: string): string {
    return this.units[this.placeOf(name)] ?? '';
  }
}

export interface Table {
  columns: Columns;
  delimiter: string;
  /** The rows below the header, empty ones too. */
  rows: string[][];
  /** The number that a spreadsheet shows beside `rows[0]`. */
  firstRow: number;
  /** The numbers of the rows whose quotation marks do not pair up. */
  brokenRows: Set<number>;
}

function parse(text: string, delimiter: string, maxRows: number): Papa.ParseResult<string[]> {
  // Papa Parse takes one kind of line end for a whole file, and no space before an opening quote.
  let tidy = text.replace(/\r\n?/g, '\n').replace(/\n$/, '');
  if (tidy.includes(`${delimiter} "`))
    tidy = tidy.replace(new RegExp(`(^|[\n${delimiter}]) *("[^"]*(?:""[^"]*)*")`, 'g'), '$1$2');
  return Papa.parse<string[]>(tidy, { delimiter, newline: '\n', preview: maxRows });
}

/** The table under the first header that `recognise` knows. Reading stops just past the row limit. */
export function findTable<Format>(
  text: string,
  recognise: (columns: Columns) => Format | undefined,
): { table: Table; format: Format } | undefined {
  for (const delimiter of DELIMITERS) {
    const top = parse(text.slice(0, HEADER_SEARCH.characters), delimiter, HEADER_SEARCH.rows).data;
    for (const [index, names] of top.entries()) {
      const columns = new Columns(names);
      const format = recognise(columns);
      if (!format) continue;
      const { data, errors } = parse(text, delimiter, MAX_IMPORT_ROWS + index + 2);
      const brokenRows = new Set(errors.map(({ row = 0 }) => row + 1));
      return { format, table: { columns, delimiter, rows: data.slice(index + 1), firstRow: index + 2, brokenRows } };
    }
  }
  return undefined;
}
