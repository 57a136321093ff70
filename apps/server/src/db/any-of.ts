import { type AnyColumn, type SQL, type SQLWrapper, sql } from 'drizzle-orm';

/** `inArray` with one parameter, which for a thousand values is several times quicker to build and to plan. */
export function isAnyOf(column: AnyColumn, values: readonly string[]): SQL {
  return sql`${column} = any(${sql.param(values)}::${sql.raw(column.getSQLType())}[])`;
}

/** For a subquery that finds few values: it runs first, and they are looked up in the column's index. */
export function isAnyFoundBy(column: AnyColumn, subquery: SQLWrapper): SQL {
  return sql`${column} = any(array${subquery})`;
}
