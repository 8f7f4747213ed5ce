const { once } = require('node:events');
const { createApp } = require('./app');
const { connectDatabase, dropSilentConnections } = require('./config/database');
const { finishErasing } = require('./config/erasure');
const { createHttpServer, finishRequests } = require('./config/httpServer');
const { migrate } = require('./config/migrate');
const { closeRedis, connectRedis } = require('./config/redis');
const { openGateway } = require('./realtime/gateway');
const { createHub } = require('./realtime/hub');
const { createLocalPresence } = require('./realtime/localPresence');
const { createRedisBus } = require('./realtime/redisBus');
const { createRedisPresence } = require('./realtime/redisPresence');
const { soloBus } = require('./realtime/soloBus');
const { createServices } = require('./services');
const { createSessionStore } = require('./stores/sessionStore');
const { repeat } = require('./utils/repeat');

async function joinOtherServers({ settings: { redisUrl }, limits, logger }) {
  if (!redisUrl) return { bus: soloBus, presence: createLocalPresence(limits), clients: [] };
  const clients = await connectRedis(redisUrl, logger);
  const [redis, subscriber] = clients;
  return {
    redis,
    clients,
    bus: createRedisBus({ redis, subscriber, logger }),
    presence: createRedisPresence({ redis, limits, logger }),
  };
}

// Puts the parts together and listens. Gives { port, stop }.
async function startServer(config) {
  const { settings, limits, logger } = config;
  await migrate(settings, logger);
  const db = connectDatabase(settings, logger);
  dropSilentConnections(db, limits.databaseSilenceMs);
  const store = createSessionStore(db, config);
  const { redis, clients, bus, presence } = await joinOtherServers(config);
  const hub = createHub({ store, bus, presence, limits, logger });
  const core = { ...config, db, store, redis, presence, hub };
  const parts = { ...core, ...createServices(core) };

  const httpServer = createHttpServer(createApp(parts));
  const gateway = openGateway({ ...parts, httpServer });
  await once(httpServer.listen(settings.port, settings.host), 'listening');

  const stopChores = [
    repeat({ name: 'Renewing presence', everyMs: limits.auditEveryMs, logger }, presence.refresh),
    repeat({ name: 'Auditing sockets', everyMs: limits.auditEveryMs, logger }, hub.audit),
    repeat({ name: 'Sweeping', everyMs: limits.sweepEveryMs, logger }, () =>
      Promise.all(
        [parts.signInCodes, parts.signIns, parts.invitations, parts.pairs].map((part) => part.sweep()),
      ),
    ),
    repeat({ name: 'Erasing', everyMs: limits.sweepEveryMs, logger, onceMoreAtStop: true }, () =>
      finishErasing(db),
    ),
    parts.awayMail.start(),
  ];

  return {
    port: httpServer.address().port,

    async stop() {
      await Promise.all([finishRequests(httpServer), gateway.close(), ...stopChores.map((stop) => stop())]);
      await store.close();
      await Promise.all([db.destroy(), ...clients.map(closeRedis)]);
    },
  };
}

module.exports = { startServer };
