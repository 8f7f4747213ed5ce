const { isMysql } = require('../config/database');
const { createChatStore } = require('./chatStore');
const { createMysqlWriter } = require('./mysqlWriter');
const { createPageStore } = require('./pageStore');
const { createPairStore } = require('./pairStore');
const { createSqliteWriter } = require('./sqliteWriter');

// All that the sockets and the pair's book ask of the database. testing/memoryStore.js answers the same calls.
const createSessionStore = (db, { settings, limits, logger }) => ({
  // append(changes) stores what changeRules makes of the changes, durably and as one, and gives their outcomes.
  // close() ends that writer.
  ...(isMysql(db) ? createMysqlWriter({ settings, limits, logger }) : createSqliteWriter(db, limits)),
  ...createPageStore(db, limits),
  ...createPairStore(db),
  ...createChatStore(db, limits),

  // The user's row for each of these sign-ins that still holds, by the sign-in's id.
  async readSignedIn(signInIds) {
    const rows = await db('sign_ins')
      .join('users', 'users.id', 'user_id')
      .whereIn('sign_ins.id', signInIds)
      .where('expires_at', '>', Date.now())
      .select('users.*', { sign_in_id: 'sign_ins.id' });
    return new Map(rows.map((row) => [row.sign_in_id, row]));
  },
});

module.exports = { createSessionStore };
