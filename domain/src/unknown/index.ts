import { dataSchemas, isKnownType, type Typed } from '../entries/index.ts';

/** A later version of the app may have written any type, with any data. */
type AnyTyped = Typed | { type: string; data: object };

/** Whether this version knows the type, and can read every field of it that it knows. Other fields do not count. */
export function isUnderstood({ type, data }: AnyTyped): boolean {
  return isKnownType(type) && dataSchemas[type].safeParse(data).success;
}

/** The filled fields that this version has no name for. */
export function unknownFields({ type, data }: AnyTyped): [string, unknown][] {
  const shape = isKnownType(type) ? dataSchemas[type].shape : {};
  return Object.entries(data).filter(([key, value]) => value != null && !Object.hasOwn(shape, key));
}

/** A name from the wire, as words: "tummyTime" and "tummy_time" are "Tummy time". */
export function plainName(name: string): string {
  const words = name.replace(/(?<=\p{Ll})(?=\p{Lu})|[_-]+/gu, ' ').toLowerCase();
  return words.charAt(0).toUpperCase() + words.slice(1);
}

/** "Position: football" */
export function plainField([key, value]: [string, unknown]): string {
  return `${plainName(key)}: ${typeof value === 'string' ? value : JSON.stringify(value)}`;
}
