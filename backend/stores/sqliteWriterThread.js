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

// `bound` names the columns whose values fill the statement's places, in order.
function runEach(text, bound, rows) {
  const statement = prepared(text);
  for (const row of rows) statement.run(bound.map((name) => row[name]));
}

function insert({ table, rows }) {
  const columns = Object.keys(rows[0]);
  runEach(`INSERT INTO ${table} (${columns}) VALUES (${columns.map(() => '?')})`, columns, rows);
}

function update({ table, rows }) {
  const columns = Object.keys(rows[0]).filter((name) => name !== 'id');
  const settings = columns.map((name) => `${name} = ?`);
  runEach(`UPDATE ${table} SET ${settings} WHERE id = ?`, [...columns, 'id'], rows);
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
