import { isShort, readSearch, type Term } from '@service-tracking/domain/search/search';
import { and, eq, like, or, sql, type AnyColumn, type SQL } from 'drizzle-orm';
import type { Database } from '../../persistence/database';
import { customers, jobs, tickets } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import { fillSearchText } from './fillSearchText';

function holds(text: AnyColumn | SQL, term: Term): SQL | undefined {
  const patterns = term.flatMap((spelling) => {
    const literal = spelling.replace(/[\\%_]/g, '\\$&');
    return isShort(spelling) ? [`${literal}%`, `% ${literal}%`] : `%${literal}%`;
  });
  return or(...patterns.map((pattern) => like(text, pattern)));
}

/** The SQL twin of `isTicketFound` and `isJobFound`. */
export async function matching(
  db: Database,
  shopId: string,
  table: typeof tickets | typeof jobs,
  typed: string | undefined,
): Promise<SQL | undefined> {
  if (!typed) return undefined;
  await fillSearchText(db, { shopId });

  // PostgreSQL hashes this. An array would be read through for every row.
  const linksTo = (id: AnyColumn, other: typeof customers | typeof tickets, found?: SQL) =>
    found && sql`${id} in (select id from ${other} where ${and(eq(other.shopId, shopId), found)})`;

  function isHeld(term: Term): SQL | undefined {
    const numbers = term.filter(
      (spelling) => table === jobs && /^[2-9a-hj-np-z]{1,8}$/.test(spelling),
    );
    return or(
      holds(table.search, term),
      linksTo(table.customerId, customers, holds(customers.search, term)),
      linksTo(jobs.ticketId, tickets, holds(sql`lower(${tickets.trackingNo})`, numbers)),
    );
  }
  const search = readSearch(typed, (await shopOf(db, shopId)).country);
  return or(...search.map((terms) => and(...terms.map(isHeld))));
}
