const { connectDatabase, dropSilentConnections, retryLostRaces } = require('../config/database');
const { appendChanges } = require('./appendChanges');

// Each gives one statement for any number of rows, as { text, values }.
const select = ({ query, keys, locks }) => ({
  text: keys.map(() => `(${query}${locks ? ' FOR UPDATE' : ''})`).join(' UNION ALL '),
  values: keys.flat(),
});

const insert = ({ table, rows }) => ({
  text: `INSERT INTO ${table} (${Object.keys(rows[0])}) VALUES ${rows.map(() => '(?)')}`,
  values: rows.map(Object.values),
});

function update({ table, rows }) {
  const columns = Object.keys(rows[0]);
  const newRows = rows.map(() => `SELECT ${columns.map((name) => `? AS ${name}`)}`).join(' UNION ALL ');
  const settings = columns.filter((name) => name !== 'id').map((name) => `${table}.${name} = fresh.${name}`);
  return {
    text: `UPDATE (${newRows}) AS fresh STRAIGHT_JOIN ${table} FORCE INDEX (PRIMARY) ON ${table}.id = fresh.id SET ${settings}`,
    values: rows.flatMap(Object.values),
  };
}

const [BEGIN, COMMIT] = ['BEGIN', 'COMMIT'].map((text) => ({ text, values: [] }));

// A transaction in two round trips, since it holds locks throughout. MySQL stops at the first statement that fails.
function inTwoTrips(mysql) {
  async function run(statements) {
    const [results] = await mysql.query(
      statements.map(({ text }) => text).join(';'),
      statements.flatMap(({ values }) => values),
    );
    return results;
  }

  return {
    read: async (reads) => (await run([BEGIN, ...reads.map(select)])).slice(1),
    write: ({ inserts, updates }) => run([...inserts.map(insert), ...updates.map(update), COMMIT]),
  };
}

// Its connection is the only one that takes several statements at once, and no text that users type goes through it.
function createMysqlWriter({ settings, limits, logger }) {
  const db = connectDatabase({ ...settings, connections: 1, multipleStatements: true }, logger);
  dropSilentConnections(db, limits.databaseSilenceMs);

  async function append(changes) {
    const connection = await db.client.acquireConnection();
    try {
      return await appendChanges(inTwoTrips(connection.promise()), changes, { limits, now: Date.now() });
    } catch (error) {
      // That rolls back whatever it had begun, and works on a broken link too.
      connection.destroy();
      throw error;
    } finally {
      await db.client.releaseConnection(connection);
    }
  }

  return { append: (changes) => retryLostRaces(() => append(changes)), close: () => db.destroy() };
}

module.exports = { createMysqlWriter };
