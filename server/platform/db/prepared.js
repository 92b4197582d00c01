// Building and compiling a query costs more than running it, so the busiest ones are compiled once.
import { LRUCache } from 'lru-cache';

const MAX_SHAPES = 50;
const MAX_NAMED = 300;

const names = new Map();

/** The name under which PostgreSQL keeps a prepared query's plan. Other queries have none. */
export const statementNameOf = text => names.get(text);

function named(query) {
  if (!names.has(query.sql) && names.size < MAX_NAMED) {
    names.set(query.sql, `q${names.size}`);
  }
  return query;
}

const senders = new WeakMap();

/** `db`'s prepared queries then go to `send(text, values)`, at once and so in the order of their calls. */
export const sendPreparedWith = (db, send) => senders.set(db, send);

class Blank {
  constructor(index) {
    this.index = index;
  }
}

/** A copy of `value` with `replace(leaf)` for each leaf. */
function mapLeaves(value, replace) {
  if (Array.isArray(value)) {
    return value.map(item => mapLeaves(item, replace));
  }
  if (value?.constructor === Object) {
    const copy = {};
    for (const key in value) {
      copy[key] = mapLeaves(value[key], replace);
    }
    return copy;
  }
  return value === undefined ? value : replace(value);
}

/**
 * Turns `build(db, ...args)`, which gives a Kysely query, into a function that gives its rows.
 * `build` runs once for each shape of arguments and sees blanks, so it may only pass them on.
 */
export function prepared(build) {
  const shapesByDialect = new WeakMap();
  return async (db, ...args) => {
    const dialect = db.getExecutor().adapter.constructor;
    if (!shapesByDialect.has(dialect)) {
      shapesByDialect.set(dialect, new LRUCache({ max: MAX_SHAPES }));
    }
    const shapes = shapesByDialect.get(dialect);
    const leaves = [];
    const numbered = mapLeaves(args, leaf => leaves.push(leaf) - 1);
    const shape = JSON.stringify(numbered);
    let query = shapes.get(shape);
    if (!query) {
      const blanks = mapLeaves(numbered, index => new Blank(index));
      query = named(build(db, ...blanks).compile());
      shapes.set(shape, query);
    }
    const parameters = query.parameters.map(value =>
      value instanceof Blank ? leaves[value.index] : value,
    );
    const result =
      senders.get(db)?.(query.sql, parameters) ??
      db.executeQuery({ ...query, parameters });
    return (await result).rows;
  };
}

/** The same, for a query that gives one row or none. */
export function preparedOne(build) {
  const rowsOf = prepared(build);
  return async (db, ...args) => (await rowsOf(db, ...args))[0];
}
