const { randomUUID } = require('node:crypto');
const { withDeadline } = require('../config/redis');
const { createLocalPresence } = require('./localPresence');

const CALL = 'call';
const REFRESHES_PER_LEASE = 3;

const keyOf = (userId) => `drawing:presence:${userId}`;

const toEntry = ({ sessionId, pairId, serverId }) =>
  [sessionId, pairId, Date.now(), serverId, randomUUID()].join('/');

function toPlace(entry) {
  const [sessionId, pairId, since, serverId] = entry.split('/');
  return { sessionId, pairId, serverId, since: Number(since) };
}

// Presence across servers: a sorted set for each user, scored by when each entry runs out. A server renews
// its sockets' entries, so those of one that died go by themselves. Without Redis it knows only its own.
function createRedisPresence({ redis, limits, logger }) {
  const local = createLocalPresence(limits);
  const leases = new Map();
  const leaseMs = limits.auditEveryMs * REFRESHES_PER_LEASE;

  // Gives undefined if Redis does not answer. An outage is logged once, by the client.
  async function ask(command) {
    try {
      return redis.isReady ? await withDeadline(command()) : undefined;
    } catch (err) {
      if (redis.isReady) logger.error({ err }, 'Presence failed');
      return undefined;
    }
  }

  const hold = (userId, value, forMs) =>
    redis
      .multi()
      .zRemRangeByScore(keyOf(userId), 0, Date.now())
      .zAdd(keyOf(userId), { value, score: Date.now() + forMs })
      .pExpire(keyOf(userId), Math.max(leaseMs, limits.onlineAfterCallMs))
      .exec();

  async function refresh() {
    await local.refresh();
    await ask(() => Promise.all([...leases].map(([entry, userId]) => hold(userId, entry, leaseMs))));
  }
  redis.on('ready', refresh);

  function toWhereabouts(entries) {
    const places = entries.filter((entry) => entry !== CALL).map(toPlace);
    return { places: places.sort((a, b) => a.since - b.since), online: entries.length > 0 };
  }

  return {
    refresh,

    place(userId, page) {
      const here = local.place(userId, page);
      const entry = toEntry(page);
      return {
        enter() {
          leases.set(entry, userId);
          return Promise.all([here.enter(), ask(() => hold(userId, entry, leaseMs))]);
        },
        leave() {
          leases.delete(entry);
          return Promise.all([here.leave(), ask(() => redis.zRem(keyOf(userId), entry))]);
        },
      };
    },

    noteCall(userId) {
      local.noteCall(userId);
      ask(() => hold(userId, CALL, limits.onlineAfterCallMs));
    },

    forgetCalls: (userId) =>
      Promise.all([local.forgetCalls(userId), ask(() => redis.zRem(keyOf(userId), CALL))]),

    async find(userIds) {
      const found = await ask(() =>
        Promise.all(userIds.map((userId) => redis.zRangeByScore(keyOf(userId), Date.now(), '+inf'))),
      );
      if (!found) return local.find(userIds);
      return new Map(userIds.map((userId, index) => [userId, toWhereabouts(found[index])]));
    },
  };
}

module.exports = { createRedisPresence };
