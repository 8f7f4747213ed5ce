const { randomUUID } = require('node:crypto');
const { ERRORS, STROKE_VERSION } = require('@shared-drawing/protocol');
const { toEvent, toStored } = require('../stores/eventRows');
const { isLive, toMessage } = require('../stores/records');
const { CLOSINGS } = require('./closings');
const { createFeed } = require('./feed');
const { FloodGuard } = require('./floodGuard');
const { createInbox } = require('./inbox');
const { readFrame } = require('./incomingFrames');
const { answer, refused } = require('./outgoingFrames');

// One socket on a page. Its requests and the events that it is owed are worked off by a single loop, so
// that no change overtakes another and each ack has its exact place among the events.
class Connection {
  #room;
  #floodGuard;
  #feed;
  #inbox;
  #shared;
  #working = null;
  #isAdmitted = false;
  // The refusal of a change, or of the last sync, that every later change gets too.
  #changeRefusal = null;
  #syncRefusal = null;

  // `shared` is what all connections of a hub use: { store, channels, writeChanges, waitToRead, limits, logger }.
  constructor({ access, transport, room }, shared) {
    this.access = access;
    this.transport = transport;
    this.#room = room;
    this.#floodGuard = new FloodGuard(shared.limits);
    this.#feed = createFeed(access.sessionId, transport, shared);
    this.#inbox = createInbox(transport);
    this.#shared = shared;
  }

  // Frames are taken from the start, and wait until `admission` resolves.
  start(admission) {
    this.#working = this.#work(admission.then(() => (this.#isAdmitted = true)));
  }

  finished() {
    return this.#working;
  }

  receive(text) {
    if (!this.transport.isOpen()) return;
    const request = readFrame(text);
    if (!this.#floodGuard.allows(request)) return this.transport.close(CLOSINGS.flood);
    // Previews keep their own order, and never wait for the disk.
    if (request.kind === 'live' && this.#isAdmitted && !this.#inbox.holdsPreviews())
      return this.#relay(request);
    this.#inbox.add(request);
    this.#working ??= this.#work();
  }

  learn(seq, event) {
    this.#feed.learn(seq, event);
    if (this.#feed.isBehind()) this.#working ??= this.#work();
  }

  preview(text, version) {
    if (!this.access.isBackground && this.#feed.knows(version)) this.transport.sendUnlessSwamped(text);
  }

  async #work(before) {
    const [feed, inbox, transport] = [this.#feed, this.#inbox, this.transport];
    try {
      await before;
      while (transport.isOpen() && (feed.isBehind() || !inbox.isEmpty())) {
        if (feed.isBehind()) await feed.catchUp();
        if (!inbox.isEmpty() && transport.isOpen()) await this.#handle(inbox.takeRun());
      }
    } catch (err) {
      // Later frames must not overtake the failed one. The client reconnects and sends them all again.
      const { sessionId } = this.access;
      if (transport.isOpen())
        this.#shared.logger.error({ err, sessionId }, 'A socket was closed by a failure');
      transport.close(CLOSINGS.failure);
    }
    this.#working = null;
  }

  #handle(run) {
    const [request] = run;
    switch (request.kind) {
      case 'change':
        return this.#storeChanges(run);
      case 'live':
        return this.#relay(request);
      case 'sync':
        return this.#sync(request);
      case 'chat':
        return this.#chat(request);
      default:
        if (request.holdsChanges) this.#changeRefusal ??= request.refusal;
        return answer(this.transport, request, request.refusal);
    }
  }

  #relay(request) {
    const { preview, version } = request;
    preview.authorId = this.access.userId;
    this.#room.sharePreview(JSON.stringify(preview), version, this);
    answer(this.transport, request);
  }

  async #storeChanges(run) {
    const standing = this.#changeRefusal ?? this.#syncRefusal;
    if (standing) return run.forEach((request) => answer(this.transport, request, standing));

    const { pairId, sessionId, side, userId: authorId } = this.access;
    const outcomes = await this.#shared.writeChanges(
      run.map(({ type, strokeId, drawn, version, since }) => {
        return {
          type,
          strokeId,
          stored: drawn && toStored(drawn),
          version,
          since,
          sessionId,
          authorId,
          side,
        };
      }),
    );
    const events = outcomes.flatMap(({ row }, index) => (row ? toEvent(row, run[index].drawn?.region) : []));
    for (const event of events) this.#room.share({ kind: 'event', event }, this);
    if (events.length > 0) this.#shared.channels.shareChange(pairId, { sessionId });

    for (const [index, { isGone, refusal, seq, tag, row }] of outcomes.entries()) {
      if (isGone) return this.transport.close(CLOSINGS.noSession);
      if (refusal === ERRORS.quota) this.#changeRefusal = refused(refusal);
      if (!refusal) await this.#feed.makeWayForAck(seq, Boolean(row));
      answer(this.transport, run[index], refusal ? refused(refusal) : { seq, tag });
    }
  }

  async #sync(request) {
    const [page] = await this.#shared.store.readPages([this.access.sessionId]);
    if (!page || !isLive(page)) return this.transport.close(CLOSINGS.noSession);
    const outcome = await this.#feed.sync(request, page);
    this.#syncRefusal = outcome.error === ERRORS.tooNew ? outcome : null;
    answer(this.transport, request, { ...outcome, v: STROKE_VERSION });
  }

  async #chat(request) {
    const { pairId, sessionId, userId: authorId } = this.access;
    const { id = randomUUID(), text } = request;
    const added = await this.#shared.store.addMessage({ id, pairId, sessionId, authorId, text });
    if (added.isGone) return this.transport.close(CLOSINGS.noSession);
    if (added.refusal) return answer(this.transport, request, refused(added.refusal));
    const message = toMessage(added.row);
    if (added.isNew) this.#shared.channels.shareMessage(message, this);
    answer(this.transport, request, { message });
  }
}

module.exports = { Connection };
