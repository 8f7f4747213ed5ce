const fs = require('node:fs');
const path = require('node:path');
const { setTimeout: sleep } = require('node:timers/promises');
const knex = require('knex');
const { setPragmas } = require('./sqlite');

const WAIT_FOR_CONNECTION_MS = 5000;
const TRANSACTION_TRIES = 4;
// Under the 10 s after which the app gives up on a call.
const WAIT_FOR_LOCK_MS = 8000;
const LONGEST_PAUSE_MS = 100;

const isMysql = (db) => db.client.dialect === 'mysql';

const sqliteFileIn = (dataDir) => path.join(dataDir, 'shared-drawing.sqlite');

function sqliteOptions(dataDir) {
  fs.mkdirSync(dataDir, { recursive: true });
  return {
    client: 'better-sqlite3',
    connection: { filename: sqliteFileIn(dataDir) },
    useNullAsDefault: true,
    // One connection, so that transactions take turns instead of meeting a locked file.
    pool: {
      min: 1,
      max: 1,
      afterCreate(sqlite, done) {
        setPragmas(sqlite);
        done();
      },
    },
  };
}

const mysqlOptions = ({ databaseUrl: uri, connections = 10, multipleStatements = false }) => ({
  client: 'mysql2',
  connection: {
    uri,
    multipleStatements,
    charset: 'utf8mb4',
    connectTimeout: WAIT_FOR_CONNECTION_MS,
    // Without TLS, MySQL 8 takes a password only when it is encrypted with the server's key.
    allowPublicKeyRetrieval: true,
  },
  pool: {
    min: 0,
    max: connections,
    // Whoever waited for a row lock must then read what its holder wrote.
    afterCreate: (mysql, done) => mysql.query('SET SESSION TRANSACTION ISOLATION LEVEL READ COMMITTED', done),
  },
});

function connectDatabase(settings, logger) {
  const warn = (message) => logger.warn(String(message));
  return knex({
    ...(settings.databaseUrl ? mysqlOptions(settings) : sqliteOptions(settings.dataDir)),
    acquireConnectionTimeout: WAIT_FOR_CONNECTION_MS,
    // Or an error's message would quote chat, addresses and codes.
    compileSqlOnError: false,
    log: { warn, error: warn, deprecate: warn },
  });
}

// A MySQL host that vanishes with its connections open would hold every write for as long as TCP keeps trying.
function dropSilentConnections(db, silenceMs) {
  if (!isMysql(db)) return;
  function drop() {
    this.destroy(new Error('The database did not answer in time'));
  }
  db.client.pool.on('acquireSuccess', (_id, { stream }) => stream.setTimeout(silenceMs, drop));
  db.client.pool.on('release', ({ stream }) => stream.setTimeout(0, drop));
}

// For a transaction that may rightly be silent for long, as when it deletes a full page.
async function waitPatiently(trx) {
  if (isMysql(trx)) (await trx.client.acquireConnection()).stream.setTimeout(0);
}

const isLockedOut = (error) => String(error.code).startsWith('SQLITE_BUSY');

// SQLite's own wait for another program's lock would stop the thread, and every socket with it. So a write
// fails at once, and waits here. `attempt` must give its connection back when it fails, for reads to go on.
async function whenUnlocked(attempt, patienceMs = WAIT_FOR_LOCK_MS) {
  const deadline = performance.now() + patienceMs;
  for (let pauseMs = 1; ; pauseMs = Math.min(2 * pauseMs, LONGEST_PAUSE_MS)) {
    try {
      return await attempt();
    } catch (error) {
      if (!isLockedOut(error) || performance.now() >= deadline) throw error;
    }
    await sleep(pauseMs);
  }
}

const LOST_A_RACE = ['ER_LOCK_DEADLOCK', 'ER_DUP_ENTRY'];

// MySQL settles some races by failing one side, which succeeds when run again.
async function retryLostRaces(attempt) {
  for (let tries = 1; ; tries++) {
    try {
      return await attempt();
    } catch (error) {
      if (tries === TRANSACTION_TRIES || !LOST_A_RACE.includes(error.code)) throw error;
    }
  }
}

// Every write goes through here, but for the groups of changes, which have writers of their own.
const transact = (db, work) => retryLostRaces(() => whenUnlocked(() => db.transaction(work)));

const OUTAGE_CODES = /^(ECONNREFUSED|SQLITE_(BUSY|FULL|IOERR))/;

const isDatabaseOutage = (error) =>
  error.fatal === true || error.name === 'KnexTimeoutError' || OUTAGE_CODES.test(error.code);

module.exports = {
  connectDatabase,
  sqliteFileIn,
  dropSilentConnections,
  transact,
  retryLostRaces,
  whenUnlocked,
  waitPatiently,
  isMysql,
  isLockedOut,
  isDatabaseOutage,
};
