import { type SQL, sql } from 'drizzle-orm';
import { PgDialect, type PgPreparedQuery, type PreparedQueryConfig } from 'drizzle-orm/pg-core';
import { type Database, onlyRow, wasRefused } from './database';

interface Statement {
  /** `with` steps, which may read the step `call`. It has each call's `number`, and its `fields` as `jsonb`. */
  steps?: SQL;
  /** The JSON that answers the current row of `call`. */
  answer: SQL;
}

interface Waiting<Call, Answer> {
  call: Call;
  resolve(answer: Answer | undefined): void;
  reject(error: unknown): void;
}

interface Queue<Call, Answer> {
  statement: PgPreparedQuery<PreparedQueryConfig>;
  waiting: Waiting<Call, Answer>[];
}

// More would cost less each, but leave this process idle while the database works through them.
const MOST_CALLS = 6;

// The condition always holds. It makes the planner expect one call, and so use indexes however small a table is today.
const CALLS = sql`call as (
  select * from jsonb_array_elements(${sql.placeholder('calls')}::text::jsonb) with ordinality as call(fields, number)
  where number + 0 = number)`;

async function send<Call, Answer>(queue: Queue<Call, Answer>, batch: Waiting<Call, Answer>[]): Promise<void> {
  try {
    const result = await queue.statement.execute({ calls: JSON.stringify(batch.map(({ call }) => call)) });
    const { answers } = onlyRow((result as { rows: { answers: (Answer | null)[] }[] }).rows);
    for (const [i, { resolve }] of batch.entries()) resolve(answers[i] ?? undefined);
  } catch (error) {
    // One call's fault must not fail the others.
    if (batch.length > 1 && wasRefused(error)) for (const one of batch) void send(queue, [one]);
    else for (const { reject } of batch) reject(error);
  }
}

/**
 * A prepared statement for the busiest paths. The calls made in one turn of the event loop go to the
 * database together, so the busier the process, the less each one costs. A null answer is undefined.
 */
export function gathered<Call, Answer>(
  name: string,
  { steps, answer }: Statement,
): (db: Database, call: Call) => Promise<Answer | undefined> {
  const query = new PgDialect({ casing: 'snake_case' }).sqlToQuery(
    sql`with ${CALLS} ${steps && sql`, ${steps}`} select json_agg(${answer} order by call.number) as answers from call`,
  );
  const queues = new WeakMap<object, Queue<Call, Answer>>();

  function sendWaiting(queue: Queue<Call, Answer>): void {
    if (queue.waiting.length > 0) void send(queue, queue.waiting.splice(0));
  }

  return ({ _: { session } }, call) =>
    new Promise((resolve, reject) => {
      const queue = queues.get(session) ?? {
        statement: session.prepareQuery(query, undefined, name, false),
        waiting: [],
      };
      queues.set(session, queue);
      const count = queue.waiting.push({ call, resolve, reject });
      if (count === 1) setImmediate(sendWaiting, queue);
      else if (count === MOST_CALLS) sendWaiting(queue);
    });
}
