/**
 * A query with no `order by` usually gives its rows in the order in which they were written, so code that counts on it fails only now and then.
 * In tests the embedded database gives such rows backwards, and PostgreSQL does not. CI runs both, so that code fails at once.
 */
import {PglitePreparedQuery} from 'drizzle-orm/pglite';

const {execute} = PglitePreparedQuery.prototype;

PglitePreparedQuery.prototype.execute = async function (values) {
  const rows = await execute.call(this, values);
  return Array.isArray(rows) && !/^insert|order by/.test(this.getQuery().sql) ? rows.reverse() : rows;
};
