const { EVENTS } = require('@shared-drawing/protocol');
const { isLive, toSession } = require('../stores/records');
const { CLOSINGS } = require('./closings');
const { frame } = require('./outgoingFrames');

// The sockets that this server has on one page. What they share also goes to the other servers.
class Room {
  #bus;
  #topic;
  #store;
  #presence;
  #courier;
  #serverId;
  // The other servers on which a socket shows this page.
  #audience = [];
  // For each connection, what it was last told: { online, activeNumber }.
  #told = new Map();

  constructor({ sessionId, pairId, memberIds }, { store, bus, presence, serverId }, courier) {
    this.sessionId = sessionId;
    this.pairId = pairId;
    this.memberIds = memberIds;
    this.#bus = bus;
    this.#topic = `session:${sessionId}`;
    this.#store = store;
    this.#presence = presence;
    this.#courier = courier;
    this.#serverId = serverId;
    this.subscribed = bus.subscribe(this.#topic, (news) => this.#deliver(news));
  }

  connections() {
    return [...this.#told.keys()];
  }

  concerns({ pairId, userId }) {
    return this.pairId === pairId || this.memberIds.includes(userId);
  }

  add(connection) {
    this.#told.set(connection, {});
  }

  remove(connection) {
    this.#told.delete(connection);
  }

  close() {
    this.#bus.unsubscribe(this.#topic);
  }

  share(news, sender) {
    this.#deliver(news, sender);
    this.#bus.publish(this.#topic, news);
  }

  sharePreview(text, version, sender) {
    this.showPreview(text, version, sender);
    for (const serverId of this.#audience)
      this.#courier.send(serverId, { sessionId: this.sessionId, text, version });
  }

  showPreview(text, version, sender) {
    for (const connection of this.#told.keys()) if (connection !== sender) connection.preview(text, version);
  }

  // Brings the sockets level with the page's row, whatever the bus did or did not carry.
  async reconcile(page) {
    if (!page || !isLive(page)) {
      for (const { transport } of this.#told.keys()) transport.close(CLOSINGS.noSession);
      return;
    }
    for (const connection of this.#told.keys()) connection.learn(page.last_seq);
    await Promise.all([this.#sendPresence(), this.#sendNewPage(page)]);
  }

  #deliver(news, sender) {
    if (news.kind === 'presence') return this.#sendPresence();
    for (const connection of this.#told.keys()) {
      if (connection !== sender) connection.learn(news.event.seq, news.event);
    }
  }

  async #sendPresence() {
    const whereabouts = await this.#presence.find(this.memberIds);
    const placesOf = (userId) =>
      whereabouts.get(userId).places.filter((place) => place.sessionId === this.sessionId);
    const serverIds = new Set(this.memberIds.flatMap(placesOf).map((place) => place.serverId));
    this.#audience = [...serverIds].filter((serverId) => serverId !== this.#serverId);

    for (const [{ access, transport }, last] of this.#told) {
      const userId = this.memberIds.find((id) => id !== access.userId);
      const online = placesOf(userId).length > 0;
      if (online !== last.online) transport.send(frame(EVENTS.presence, { userId, online }));
      last.online = online;
    }
  }

  async #sendNewPage({ number, active_number: activeNumber }) {
    const isUntold = (last) => (last.activeNumber ?? number) < activeNumber;
    if (![...this.#told.values()].some(isUntold)) return;
    const [active] = await this.#store.readBook(this.pairId, { from: activeNumber, count: 1 });
    for (const [{ access, transport }, last] of this.#told) {
      if (!active || !isUntold(last)) continue;
      last.activeNumber = activeNumber;
      const session = toSession(active, access.userId);
      transport.send(frame(EVENTS.sessionStarted, { session, by: active.started_by }));
    }
  }
}

module.exports = { Room };
