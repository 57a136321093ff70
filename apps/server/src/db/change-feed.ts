import { randomUUID } from 'node:crypto';
import { MINUTE_MS } from '@scooter/domain/time';
import { type SQL, sql } from 'drizzle-orm';
import type { Job } from '../sweeper';
import { type Database, onlyRow, queryRows } from './database';
import { changes } from './tables';

/** Reads the rows again. Null means all of them: this process fell too far behind. */
type Follower = (ids: string[] | null) => Promise<unknown>;

/** How processes learn of each other's writes. A process does not hear its own. */
export interface ChangeFeed {
  /** Names this process. */
  origin: string;
  announce(tx: Database, topic: string, ids: readonly string[]): Promise<void>;
  follow(topic: string, follower: Follower): void;
  jobs: Job[];
}

/** Announces the `id`s of a `with` step from within its own statement. The step also has the feed's `origin`. */
export function announcing(topic: string, step: SQL): SQL {
  return sql`insert into ${changes} (origin, topic, ids) select origin, ${topic}::text, array_agg(id) from ${step} group by origin`;
}

const POLL_MS = 400;
const KEPT_MINUTES = 5;
const MAX_LAG_MS = 2 * MINUTE_MS;

/**
 * The cursor is a snapshot of which transactions have committed. A sequence or a timestamp would
 * skip a write that took its number early and committed late.
 */
export async function createChangeFeed(db: Database): Promise<ChangeFeed> {
  const origin = randomUUID();
  const followers = new Map<string, Follower[]>();
  let { snapshot } = onlyRow(
    await queryRows<{ snapshot: string }>(db, sql`select pg_current_snapshot()::text as snapshot`),
  );
  let caughtUpAt = Date.now();

  async function catchUp(): Promise<void> {
    const startedAt = Date.now();
    // A poll that fails may mean a lost connection, and with it the reply to one of our own commits.
    const lastCaughtUpAt = caughtUpAt;
    caughtUpAt = 0;
    const seen = onlyRow(
      await queryRows<{ snapshot: string; changed: { topic: string; ids: string[] }[] | null }>(
        db,
        sql`select pg_current_snapshot()::text as snapshot, (
          select json_agg(json_build_object('topic', topic, 'ids', ids)) from ${changes}
          where xid >= pg_snapshot_xmin(${snapshot}::pg_snapshot)
            and not pg_visible_in_snapshot(xid, ${snapshot}::pg_snapshot) and origin <> ${origin}
        ) as changed`,
      ),
    );
    const fellBehind = startedAt - lastCaughtUpAt > MAX_LAG_MS;
    for (const [topic, ofTopic] of followers) {
      const ids = new Set(seen.changed?.flatMap((change) => (change.topic === topic ? change.ids : [])));
      if (!fellBehind && ids.size === 0) continue;
      for (const follower of ofTopic) await follower(fellBehind ? null : [...ids]);
    }
    snapshot = seen.snapshot;
    caughtUpAt = startedAt;
  }

  return {
    origin,
    async announce(tx, topic, ids) {
      await tx.execute(
        sql`insert into ${changes} (origin, topic, ids) values (${origin}, ${topic}, ${sql.param(ids)})`,
      );
    },
    follow(topic, follower) {
      followers.set(topic, [...(followers.get(topic) ?? []), follower]);
    },
    jobs: [
      { name: 'follow changes', everyMs: POLL_MS, run: catchUp },
      {
        name: 'purge changes',
        everyMs: MINUTE_MS,
        run: async () => db.delete(changes).where(sql`at < now() - make_interval(mins => ${KEPT_MINUTES})`),
      },
    ],
  };
}
