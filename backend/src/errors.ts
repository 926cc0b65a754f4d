import { limitError, LIMITS, type LimitFacts, type LimitName } from '@baby-log/domain/limits';

/** A request that the server will not carry out. It is answered as `{error: {code, message}}`. */
export class Refusal extends Error {
  readonly status: number;
  readonly code: string;
  readonly facts: LimitFacts | undefined;

  constructor(status: number, code: string, message: string, facts?: LimitFacts) {
    super(message);
    this.status = status;
    this.code = code;
    this.facts = facts;
  }

  /** The `error` that the client gets. */
  get body(): { code: string; message: string } & Partial<LimitFacts> {
    return { code: this.code, message: this.message, ...this.facts };
  }
}

export function overLimit(limit: LimitName, given?: Partial<Omit<LimitFacts, 'limit'>>): Refusal {
  const { code, message, ...facts } = limitError(limit, given);
  return new Refusal(LIMITS[limit].status, code, message, facts);
}

export function unauthorized(): Refusal {
  return new Refusal(401, 'unauthorized', 'The token is missing, expired or not valid.');
}

export function noHousehold(): Refusal {
  return new Refusal(404, 'no_household', 'Create or join a household first.');
}

export function householdChanged(): Refusal {
  return new Refusal(409, 'household_changed', 'You are not in the household that these entries belong to.');
}

/** Also the answer for what belongs to another household, so that the two cannot be told apart. */
export function notFound(what: string): Refusal {
  return new Refusal(404, 'not_found', `No such ${what}.`);
}

/** A mistake in how a command was run. Its message is printed without a stack. */
export class UsageError extends Error {}

/** The database cannot be reached. The same request may succeed later. */
export class DatabaseUnavailable extends Error {}
