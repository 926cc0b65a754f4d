import type { z } from 'zod';
import { dataSchemas, type Typed } from '../entries/index.ts';

/** A later version of the app may have written any type, with any data. */
type AnyTyped = Typed | { type: string; data: object };

function shapeOf(type: string): Record<string, z.ZodType> | undefined {
  return Object.hasOwn(dataSchemas, type) ? dataSchemas[type as Typed['type']].shape : undefined;
}

/** Whether this version knows the type, and can read every field of it that it knows. Other fields do not count. */
export function isUnderstood({ type, data }: AnyTyped): boolean {
  return shapeOf(type) !== undefined && dataSchemas[type as Typed['type']].safeParse(data).success;
}

/** The filled fields that this version has no name for. */
export function unknownFields({ type, data }: AnyTyped): [string, unknown][] {
  const shape = shapeOf(type) ?? {};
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
