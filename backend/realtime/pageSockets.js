const { CLOSINGS } = require('./closings');
const { Connection } = require('./connection');
const { createPreviewCourier } = require('./previewCourier');
const { Room } = require('./room');

// Every page that has a socket on this server.
function createPageSockets(shared) {
  const { store, presence, channels, takePlace, serverId } = shared;
  const rooms = new Map();
  const courier = createPreviewCourier(shared, ({ sessionId, text, version }) =>
    rooms.get(sessionId)?.showPreview(text, version),
  );

  async function audit(some) {
    const connections = some.flatMap((room) => room.connections());
    // Pages first: whoever deleted their account must hear "signed out", not "no session".
    const rows = await store.readPages(some.map((room) => room.sessionId));
    const signedIn = await store.readSignedIn(connections.map(({ access }) => access.signInId));
    for (const { access, transport } of connections) {
      if (!signedIn.has(access.signInId)) transport.close(CLOSINGS.signedOut);
    }
    const pages = new Map(rows.map((row) => [row.id, row]));
    await Promise.all(some.map((room) => room.reconcile(pages.get(room.sessionId))));
    await Promise.all(rows.map((row) => channels.reconcile(row.pair_id, row.last_message)));
  }

  function connect(access, transport) {
    const { pairId, sessionId, userId, isBackground } = access;
    if (!rooms.has(sessionId)) rooms.set(sessionId, new Room(access, shared, courier));
    const room = rooms.get(sessionId);
    const connection = new Connection({ access, transport, room }, shared);
    const place = presence.place(userId, isBackground ? {} : { pairId, sessionId, serverId });

    function announceMove() {
      if (isBackground) return;
      room.share({ kind: 'presence' });
      channels.shareChange(pairId, { movedId: userId });
    }

    async function admit() {
      const joined = channels.join(pairId, connection, access.lastMessage);
      await Promise.all([room.subscribed, courier.subscribed, joined]);
      if (!(await takePlace(place, connection))) return;
      await audit([room]);
      announceMove();
    }

    room.add(connection);
    connection.start(admit());
    return {
      connection,
      async disconnect() {
        await place.leave();
        announceMove();
        await connection.finished();
        channels.leave(pairId, connection);
        room.remove(connection);
        if (room.connections().length > 0) return;
        rooms.delete(sessionId);
        room.close();
      },
    };
  }

  return {
    connect,
    audit,
    all: () => [...rooms.values()],
    count: () => rooms.size,
  };
}

module.exports = { createPageSockets };
