// Each query is several trips to another thread, so the few that every action repeats are answered from memory.
// That is safe because the app has one connection, which reports here every statement that is not a select.
import { getTableName, type Table } from 'drizzle-orm';
import type { SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';

interface Answer {
  tables: string[];
  question: string;
  value: unknown;
}

/** The query builder, with the answers that it keeps, by the select that gave them. */
export type RememberingQueries = SqliteRemoteDatabase & { answers: Map<unknown, Answer> };

interface Remembered<Question extends unknown[], Value> {
  (queries: RememberingQueries, ...question: Question): Promise<Value>;
  /** Runs `write` and makes the same change to the kept answer. Where `revise` cannot, it returns undefined. */
  writeThrough(
    queries: RememberingQueries,
    write: PromiseLike<unknown>,
    revise: (kept: Value) => Value | undefined,
  ): Promise<void>;
}

const WRITTEN_TABLE = /^(?:update|insert into|delete from) "(\w+)"/;

/** Keeps the last answer of `select` until one of `tables` is written. Callers share it, and must not change it. */
export function remembered<Question extends unknown[], Value>(
  tables: Table[],
  select: (queries: RememberingQueries, ...question: Question) => Promise<Value>,
): Remembered<Question, Value> {
  async function ask(queries: RememberingQueries, ...asked: Question): Promise<Value> {
    const question = JSON.stringify(asked);
    const answer = queries.answers.get(select);
    if (answer?.question === question) return answer.value as Value;

    const value = await select(queries, ...asked);
    queries.answers.set(select, { tables: tables.map(getTableName), question, value });
    return value;
  }

  const writeThrough: Remembered<Question, Value>['writeThrough'] = async (queries, write, revise) => {
    const answer = queries.answers.get(select);
    await write;
    const value = answer && revise(answer.value as Value);
    if (answer && value !== undefined) queries.answers.set(select, { ...answer, value });
  };

  return Object.assign(ask, { writeThrough });
}

/** Forgets what the statement could change: everything, unless it plainly writes to one table. */
export function forgetAnswers(queries: RememberingQueries, statement = ''): void {
  const table = WRITTEN_TABLE.exec(statement)?.[1];
  queries.answers.forEach(({ tables }, select, kept) => {
    if (!table || tables.includes(table)) kept.delete(select);
  });
}
