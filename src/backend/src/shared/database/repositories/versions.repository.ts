import { randomUUID } from "node:crypto";
import { sql } from "drizzle-orm";
import { batched } from "../batched";
import type { Database } from "../database";
import { secrets, users } from "../schema/auth";
import { areaVersions, type CountedArea } from "../schema/sync";

/** How far a user's data has come, as of one instant. */
export interface SyncPosition {
  lastChange: number;
  versions: Partial<Record<CountedArea, number>>;
  epoch: string;
}

/**
 * Besides the value that `renewEpoch` sets, it follows what changes when PostgreSQL is restored
 * without us: pg_restore makes new tables, and point-in-time recovery starts a new timeline.
 */
const EPOCH = sql<string>`(
  select left(md5(concat_ws(
    ' ', (select value from secrets where name = 'epoch'),
    'users'::regclass::oid, system_identifier, timeline_id
  )), 12)
  from pg_control_system(), pg_control_checkpoint()
)`;

export async function readEpoch(db: Database): Promise<string> {
  const { rows } = await db.execute<{ epoch: string }>(sql`select ${EPOCH} as epoch`);
  return rows[0]?.epoch ?? "";
}

/** Tells every device that the server may have lost what it confirmed. */
export async function renewEpoch(db: Database): Promise<void> {
  const value = randomUUID();
  await db
    .insert(secrets)
    .values({ name: "epoch", value })
    .onConflictDoUpdate({ target: secrets.name, set: { value } });
}

/**
 * Makes the users' devices fetch an area again. Call it in the transaction of the change. Gives the
 * new version of the first user.
 */
export async function bumpVersion(
  tx: Database,
  userIds: string | readonly string[],
  area: CountedArea,
): Promise<number> {
  // In the order of their ids, so that two calls never wait for each other.
  const owners = sql`select id, ${area}, 1 from ${users}
    where id = any(${sql.param([userIds].flat())}::text[]) order by id`;
  const [first] = await tx
    .insert(areaVersions)
    .select(owners)
    .onConflictDoUpdate({
      target: [areaVersions.userId, areaVersions.area],
      set: { version: sql`${areaVersions.version} + 1` },
    })
    .returning({ version: areaVersions.version });
  return first?.version ?? 0;
}

/** The whole of an empty poll's work. Undefined for a user who has just been deleted. */
export function prepareSyncPosition(db: Database) {
  const select = db
    .select({
      id: users.id,
      lastChange: users.changeCounter,
      versions: sql<SyncPosition["versions"]>`(
        select coalesce(json_object_agg(area, version), '{}') from area_versions
        where user_id = users.id
      )`,
      epoch: EPOCH,
    })
    .from(users)
    .where(sql`${users.id} = any(${sql.placeholder("userIds")})`)
    .prepare("sync_positions");

  return batched(async (userIds: string[]): Promise<(SyncPosition | undefined)[]> => {
    const byId = new Map((await select.execute({ userIds })).map((row) => [row.id, row]));
    return userIds.map((id) => byId.get(id));
  });
}
