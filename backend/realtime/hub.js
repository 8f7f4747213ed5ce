const { randomUUID } = require('node:crypto');
const { inSteps } = require('../utils/inSteps');
const { createAccountSockets } = require('./accountSockets');
const { createChangeWriter } = require('./changeWriter');
const { CLOSINGS } = require('./closings');
const { createPageSockets } = require('./pageSockets');
const { createPairChannels } = require('./pairChannels');
const { createReadingTurns } = require('./readingTurns');

const RECHECK_TOPIC = 'recheck';

// A busy server lets a commit wait a little, to share a disk write. A quiet one writes at once.
const PAGES_PER_GATHER_MS = 2;

// Every socket on this server. The database is the truth: the bus only makes news travel fast, and an audit
// finds whatever it dropped.
function createHub(parts) {
  const { store, bus, presence, limits, logger } = parts;
  const gatherMs = () => Math.min(limits.longestGatherMs, Math.floor(pages.count() / PAGES_PER_GATHER_MS));

  // Says whether the socket is in.
  async function takePlace(place, { access, transport }) {
    const { places } = (await presence.find([access.userId])).get(access.userId);
    if (places.length >= limits.socketsPerUser) transport.close(CLOSINGS.tooManySockets);
    if (transport.isOpen()) await place.enter();
    return transport.isOpen();
  }

  const shared = {
    ...parts,
    serverId: randomUUID(),
    takePlace,
    channels: createPairChannels(parts),
    writeChanges: createChangeWriter({ store, gatherMs }),
    waitToRead: createReadingTurns(),
  };
  const pages = createPageSockets(shared);
  const accounts = createAccountSockets(shared);

  // Of the sockets that `subject` concerns, or else of all.
  async function audit(subject) {
    for (const sockets of [pages, accounts]) {
      const chosen = sockets.all().filter((each) => !subject || each.concerns(subject));
      await inSteps(chosen, sockets.audit);
    }
  }

  // The next periodic audit makes up for one that fails here.
  const auditSoon = (subject) =>
    audit(subject).catch((err) => logger.error({ err }, 'Auditing sockets failed'));

  bus.subscribe(RECHECK_TOPIC, auditSoon);
  bus.onRecovered(() => {
    // A server that was back sooner has taken these sockets for gone.
    for (const room of pages.all()) room.share({ kind: 'presence' });
    return auditSoon();
  });

  return {
    audit,
    writeChanges: shared.writeChanges,
    waitToRead: shared.waitToRead,
    shareChange: shared.channels.shareChange,
    findAccountAccess: accounts.findAccess,

    // Each takes an access that is already checked, and a transport. It gives the `connection`, whose `receive`
    // takes the socket's frames, and `disconnect`, to be called once when the transport has ended.
    connectPage: pages.connect,
    connectAccount: accounts.connect,

    // After a change to { pairId } or { userId }: every server closes or informs the sockets concerned.
    recheck(subject) {
      bus.publish(RECHECK_TOPIC, subject);
      return auditSoon(subject);
    },
  };
}

module.exports = { createHub };
