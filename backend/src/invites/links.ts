import { toIso } from '@baby-log/domain/time';
import type { OpenInvite } from '@baby-log/domain/wire';
import type { FastifyRequest } from 'fastify';
import type { Config } from '../config.ts';
import type { InviteRow } from '../db/schema.ts';

/** The address that invite links begin with. */
export function originOf({ PUBLIC_URL }: Config, request: FastifyRequest): string {
  return PUBLIC_URL ?? `${request.protocol}://${request.host}`;
}

export function toInvite({ code, createdBy, expiresAt }: InviteRow, origin: string): OpenInvite {
  return { code, url: `${origin}/invite/${code}`, expiresAt: toIso(expiresAt), createdBy };
}
