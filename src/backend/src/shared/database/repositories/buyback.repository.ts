import type { BuybackOffer, Isbn13 } from "@scanner/core";
import { and, eq, gt, sql, type SQL } from "drizzle-orm";
import type { Database } from "../database";
import { buybackList, buybackOffers } from "../schema/buyback";

/** The rows of the list that we would pay for at `now`. */
export const inDemand = (now: Date): SQL =>
  sql`(${gt(buybackList.amount, 0)} and (${buybackList.expiresAt} is null or ${gt(buybackList.expiresAt, now)}))`;

function toOffer({ userId, expiresAt, ...offer }: typeof buybackOffers.$inferSelect): BuybackOffer {
  return { ...offer, expiresAt: expiresAt.toISOString() };
}

/** One statement, which writes nothing when none of the books is in demand. */
export async function insertOffers(
  db: Database,
  quote: { userId: string; isbns: readonly Isbn13[]; now: Date; latestExpiry: Date },
): Promise<BuybackOffer[]> {
  const rows = await db
    .insert(buybackOffers)
    .select(
      sql`select gen_random_uuid(), ${quote.userId}, isbn13, amount, max_copies,
            least(expires_at, ${quote.latestExpiry.toISOString()})
          from ${buybackList}
          where isbn13 = any(${sql.param(quote.isbns)}) and ${inDemand(quote.now)}`,
    )
    .returning();
  return rows.map(toOffer);
}

export async function findOffer(
  db: Database,
  userId: string,
  id: string,
): Promise<BuybackOffer | undefined> {
  const [row] = await db
    .select()
    .from(buybackOffers)
    .where(and(eq(buybackOffers.id, id), eq(buybackOffers.userId, userId)));
  return row && toOffer(row);
}
