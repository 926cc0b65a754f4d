import { toIso, toMs, type IsoTime } from '@baby-log/domain/time';
import type { LogCheck, Span, SpanPage } from '@baby-log/domain/wire';
import { prepared, type Bind } from '../db/prepared.ts';
import type { Db } from '../db/schema.ts';
import { householdChanged } from '../errors.ts';
import { firstInIndex } from './rows.ts';

const SPAN_ROWS = 64;
const SPANS_IN_PAGE = 64;

/** The member for whom a household's entries are read. */
export interface Viewer {
  householdId: string;
  userId: string;
}

const selectStanding = prepared((db, bind: Bind<string>) =>
  db
    .selectFrom('memberships')
    .innerJoin('households', 'households.id', 'memberships.householdId')
    .leftJoin('entryTotals', 'entryTotals.householdId', 'memberships.householdId')
    .select(['households.id', 'joinedAt', 'lastStoredAt', 'count', 'sum'])
    .where(
      'userId',
      '=',
      bind((userId) => userId),
    ),
);

/** Read after the rows of an answer, so that nobody gets what was written since their removal. */
export async function readCheck(
  db: Db,
  { householdId, userId }: Viewer,
): Promise<{ check: LogCheck; joinedAt: number }> {
  const [row] = (await selectStanding(db, userId)).rows;
  if (row?.id !== householdId) throw householdChanged();
  const latest = row.lastStoredAt > 0 ? toIso(row.lastStoredAt) : null;
  return { check: { count: row.count ?? 0, sum: row.sum ?? 0, latest }, joinedAt: row.joinedAt };
}

/** The digests of the latest versions stored up to a stamp, among which a phone looks for where it differs. */
export async function readSpans(db: Db, viewer: Viewer, upTo: IsoTime | null): Promise<SpanPage> {
  const rows = await db
    .selectFrom('entries')
    .select(['storedAt', 'mark'])
    .where('householdId', '=', viewer.householdId)
    .where('storedAt', '<=', upTo ? toMs(upTo) : Number.MAX_SAFE_INTEGER)
    .orderBy('storedAt', 'desc')
    .limit(firstInIndex(SPAN_ROWS * SPANS_IN_PAGE + 1))
    .execute();
  const spans: Span[] = [];
  let end = upTo;
  do {
    const from = spans.length * SPAN_ROWS;
    const inside = rows.slice(from, from + SPAN_ROWS);
    const earlier = rows[from + SPAN_ROWS];
    const after = earlier ? toIso(earlier.storedAt) : null;
    spans.push({ after, upTo: end, count: inside.length, sum: inside.reduce((sum, { mark }) => sum + mark, 0) });
    end = after;
  } while (end !== null && spans.length < SPANS_IN_PAGE);
  return { spans, check: (await readCheck(db, viewer)).check };
}
