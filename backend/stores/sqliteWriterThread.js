// Stores changes on a thread of its own, so that no socket waits for the disk. Each message is a group of
// changes, and is answered with { outcomes } or { failure } before the next is sent.
const { parentPort, workerData } = require('node:worker_threads');
const Database = require('better-sqlite3');
const { setPragmas } = require('../config/sqlite');
const { appendChanges } = require('./appendChanges');

const sqlite = new Database(workerData.filename);
setPragmas(sqlite);

const statements = new Map();
function prepared(text) {
  if (!statements.has(text)) statements.set(text, sqlite.prepare(text));
  return statements.get(text);
}

// Without the plus signs, SQLite plans a query again for each new set of values.
function select({ query, keys }) {
  const statement = prepared(query.replaceAll('?', '+?'));
  return keys.flatMap((key) => statement.all(key));
}

function insert({ table, rows }) {
  const columns = Object.keys(rows[0]);
  const statement = prepared(`INSERT INTO ${table} (${columns}) VALUES (${columns.map(() => '?')})`);
  for (const row of rows) statement.run(columns.map((name) => row[name]));
}

function update({ table, rows }) {
  const columns = Object.keys(rows[0]).filter((name) => name !== 'id');
  const statement = prepared(`UPDATE ${table} SET ${columns.map((name) => `${name} = ?`)} WHERE id = ?`);
  const bound = [...columns, 'id'];
  for (const row of rows) statement.run(bound.map((name) => row[name]));
}

// A prepared statement for each row, since there is no round trip to save.
const oneByOne = {
  read(reads) {
    prepared('BEGIN IMMEDIATE').run();
    return reads.map(select);
  },
  write({ inserts, updates }) {
    inserts.forEach(insert);
    updates.forEach(update);
    prepared('COMMIT').run();
  },
};

async function append({ changes, now }) {
  try {
    return await appendChanges(oneByOne, changes, { limits: workerData.limits, now });
  } finally {
    if (sqlite.inTransaction) prepared('ROLLBACK').run();
  }
}

parentPort.on('message', (group) =>
  append(group).then(
    (outcomes) => parentPort.postMessage({ outcomes }),
    // SQLite's errors lose their message on the way between threads.
    ({ message, code, stack }) => parentPort.postMessage({ failure: { message, code, stack } }),
  ),
);
