import type { GeoBox, Position } from "@scanner/core";
import { and, desc, eq, gt, isNull, or, sql } from "drizzle-orm";
import type { Database } from "../database";
import { sales, type Listing } from "../schema/sales";

export type { Listing };

export type ListingChange = "added" | "updated";

/** Listings that were already stored just so are left untouched, and out of the answer. */
export async function upsertListings(
  db: Database,
  rows: readonly { listing: Listing; endsAt: Date | null }[],
): Promise<Map<string, ListingChange>> {
  const changed = await db.execute<{ id: string; added: boolean }>(sql`
    insert into ${sales} (id, place, ends_at, listing)
    select (listing->>'id')::uuid, point((listing->>'lng')::float8, (listing->>'lat')::float8),
      "endsAt", listing
    from jsonb_to_recordset(${JSON.stringify(rows)}::text::jsonb)
      as given(listing jsonb, "endsAt" timestamptz)
    order by 1
    on conflict (id) do update
      set place = excluded.place, ends_at = excluded.ends_at, listing = excluded.listing
      where ${sales.listing} <> excluded.listing
    returning id, xmax = 0 as added
  `);
  return new Map(changed.rows.map(({ id, added }) => [id, added ? "added" : "updated"]));
}

export async function findListing(db: Database, id: string): Promise<Listing | null> {
  const [row] = await db.select({ listing: sales.listing }).from(sales).where(eq(sales.id, id));
  return row?.listing ?? null;
}

/** The `limit` listings nearest to `centre` among those in `boxes` that haven't ended. */
export async function findListingsIn(
  db: Database,
  search: { boxes: GeoBox[]; centre: Position; now: Date; limit: number },
): Promise<Listing[]> {
  const { boxes, centre, now, limit } = search;
  const inBoxes = boxes.map(
    ({ west, south, east, north }) =>
      sql`${sales.place} <@ box(point(${west}, ${south}), point(${east}, ${north}))`,
  );
  // The cosine of the angle from the centre, which falls as the distance grows.
  const closeness = sql`sind(${centre.lat}) * sind(${sales.place}[1])
    + cosd(${centre.lat}) * cosd(${sales.place}[1]) * cosd(${sales.place}[0] - ${centre.lng})`;
  const rows = await db
    .select({ listing: sales.listing })
    .from(sales)
    .where(and(or(...inBoxes), or(isNull(sales.endsAt), gt(sales.endsAt, now))))
    .orderBy(desc(closeness))
    .limit(limit);
  return rows.map(({ listing }) => listing);
}
