const MB = 1024 * 1024;

interface Limit {
  max: number;
  /** What `max` counts, as the end of "The limit is 50 …". */
  of: string;
  status: number;
  code: string;
}

const RATE = { status: 429, code: 'rate_limited' } as const;
const FULL = { status: 409, code: 'household_full' } as const;

/** Every limit that a refusal can name. */
export const LIMITS = {
  requestRate: { max: 3000, of: 'points of work a minute for a user', ...RATE },
  addressRate: { max: 30_000, of: 'requests a minute without a token from one address', ...RATE },
  dailyReports: { max: 2000, of: 'statistics reports a day from one address', ...RATE },
  requestsAtOnce: { max: 100, of: 'waiting requests for a user', ...RATE },
  bytesInFlight: { max: 12 * MB, of: 'bytes on their way to or from a user', ...RATE },
  serverBytes: { max: 64 * MB, of: 'bytes on their way to or from the server', status: 503, code: 'unavailable' },
  sockets: { max: 16, of: 'sockets for a user', ...RATE },
  receipts: { max: 60, of: 'receipts a minute for a user', ...RATE },
  wrongCodes: { max: 10, of: 'wrong invite codes in 15 minutes', ...RATE },
  devices: { max: 50, of: 'signed-in devices for a user', status: 401, code: 'too_many_devices' },
  members: { max: 50, of: 'members in a household', ...FULL },
  joins: { max: 1000, of: 'joins in the life of a household', ...FULL },
  children: { max: 50, of: 'children in a household', ...FULL },
  childrenAdded: { max: 250, of: 'children added in the life of a household', ...FULL },
  cancelledInvites: { max: 1000, of: 'cancelled invites in the life of a household', ...FULL },
  openInvites: { max: 500, of: 'open invites in a household', status: 429, code: 'too_many_invites' },
  entries: { max: 1_000_000, of: 'entries in a household', ...FULL },
  entryBytes: { max: 1024 * MB, of: 'bytes of entries in a household', ...FULL },
  photos: { max: 10_000, of: 'photos in a household', status: 409, code: 'too_many_photos' },
  photoBytes: { max: 4096 * MB, of: 'bytes of photos in a household', status: 409, code: 'too_many_photos' },
  photoPixels: { max: 50_000_000, of: 'pixels in a picture', status: 400, code: 'invalid_photo' },
  photoSide: { max: 20_000, of: 'pixels on a side of a picture', status: 400, code: 'invalid_photo' },
  bodyBytes: { max: 256 * 1024, of: 'bytes in the body of this request', status: 413, code: 'too_large' },
} as const satisfies Record<string, Limit>;
export type LimitName = keyof typeof LIMITS;

/** What an `error` holds beside its code and message when a limit is the cause. */
export interface LimitFacts {
  limit: LimitName;
  /** The limit on this server. */
  max: number;
  /** Present only if waiting helps. */
  retryAfterMs?: number;
}

export type LimitError<Name extends LimitName = LimitName> = LimitFacts & {
  code: (typeof LIMITS)[Name]['code'];
  message: string;
};

/** The `error` of an answer, or of one upload's result, that is refused for a limit. */
export function limitError<Name extends LimitName>(
  limit: Name,
  { max = LIMITS[limit].max, retryAfterMs }: Partial<Omit<LimitFacts, 'limit'>> = {},
): LimitError<Name> {
  const { code, of } = LIMITS[limit];
  const message = `The limit is ${max} ${of}.`;
  return { code, message, limit, max, ...(retryAfterMs !== undefined && { retryAfterMs: Math.ceil(retryAfterMs) }) };
}

/** A later server may name a limit that this version does not know. */
export function isLimitName(name: unknown): name is LimitName {
  return typeof name === 'string' && Object.hasOwn(LIMITS, name);
}
