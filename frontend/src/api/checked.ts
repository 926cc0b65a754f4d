import type { AxiosRequestConfig, AxiosResponse } from 'axios';
import type { z } from 'zod';
import { NotReached } from './errors.ts';
import { publicApi } from './http.ts';

/** The body of an answer. One of another shape counts as no answer, and so changes nothing on the phone. */
export async function checked<T>(schema: z.ZodType<T>, request: Promise<AxiosResponse<unknown>>): Promise<T> {
  const result = schema.safeParse((await request).data);
  if (!result.success) throw new NotReached();
  return result.data;
}

export function askPublic<T>(schema: z.ZodType<T>, request: AxiosRequestConfig): Promise<T> {
  return checked(schema, publicApi.request(request));
}
