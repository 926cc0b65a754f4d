const MEGABYTE = 1024 * 1024;

/** Thirty entries a day for ten years make 110,000 rows. */
export const MAX_IMPORT_ROWS = 500_000;
/** The CSV and JSON of one import, unzipped. */
export const MAX_TEXT_BYTES = 200 * MEGABYTE;
/** Everything in one import, photos included, both as picked and unzipped. */
export const MAX_IMPORT_BYTES = 1000 * MEGABYTE;
export const MAX_CELL_LENGTH = 10_000;
export const MAX_CHILDREN_IN_A_FILE = 50;

export function megabytes(bytes: number): number {
  return bytes / MEGABYTE;
}
