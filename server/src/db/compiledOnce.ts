import { sql, type Compilable, type CompiledQuery, type Expression } from 'kysely';
import { LRUCache } from 'lru-cache';
import type { Db } from './database';

/** Lists of every length make new shapes without end, so the cache has a size. */
const SHAPE_CHARACTERS_KEPT = 100_000;

/** What a builder gets in place of its values: an SQL parameter for each, which it can put in a query but cannot read. */
export type Params<T> = [T] extends [object] ? { readonly [K in keyof T]: Params<T[K]> } : Expression<T>;

/** For a helper that serves both kinds of query. */
export type ValueOrParam<T> = T | Expression<T>;

type OneOrSeveral<T> = T | readonly T[] | { readonly [name: string]: T | undefined };
type AnyParams = OneOrSeveral<OneOrSeveral<Expression<unknown>>>;
type ValuesOf<P> = P extends Expression<infer T> ? T : { readonly [K in keyof P]: ValuesOf<P[K]> };

/** Stands among a compiled query's parameters for the value at this place in each call. */
class Placeholder {
  constructor(readonly index: number) {}
}

/** The JSON of some values with each replaced by its number, such as `{"ids":[0,1]}`, and the values in that order. */
const takeApart = (values: unknown): { shape: string; taken: unknown[] } => {
  const taken: unknown[] = [];
  const shape = JSON.stringify(values, (_name, value: unknown) => {
    if (value === undefined || (typeof value === 'object' && value !== null)) return value;
    taken.push(value);
    return taken.length - 1;
  });
  return { shape, taken };
};

const paramsFor = <P>(shape: string): P =>
  JSON.parse(shape, (_name, value: unknown) => (typeof value === 'number' ? sql.val(new Placeholder(value)) : value));

/**
 * For the queries of an order's writes, where building the SQL takes longer than SQLite takes to run it.
 * It is built once for each shape of values: their names, and the lengths of their lists. That shape is all that `build` can see.
 * A query that serves several tables takes the table's name last.
 */
export const compiledOnce = <P extends AnyParams, Row, Table extends [string] | [] = []>(
  build: (db: Db, params: P, ...table: Table) => Compilable<Row>
): ((db: Db, values: ValuesOf<P>, ...table: Table) => Promise<Row[]>) => {
  const queries = new LRUCache<string, CompiledQuery<Row>>({
    maxSize: SHAPE_CHARACTERS_KEPT,
    sizeCalculation: (_query, key) => key.length,
  });
  return async (db, values, ...table) => {
    const { shape, taken } = takeApart(values);
    // Each dialect has its own class of introspector, which is the only public sign of it.
    const key = `${db.introspection.constructor.name} ${table} ${shape}`;
    let query = queries.get(key);
    if (!query) {
      query = build(db, paramsFor<P>(shape), ...table).compile();
      queries.set(key, query);
    }
    const parameters = query.parameters.map(parameter => (parameter instanceof Placeholder ? taken[parameter.index] : parameter));
    return (await db.executeQuery<Row>({ ...query, parameters })).rows;
  };
};
