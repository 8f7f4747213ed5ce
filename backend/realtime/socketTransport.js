const { WebSocket } = require('ws');

const KIB = 1024;
// Above the first, stored events wait. Above the second, batches are dropped: the commit brings every point.
const CONGESTED_BYTES = 256 * KIB;
const SWAMPED_BYTES = 1024 * KIB;

// A WebSocket as the session logic sees it. `socket` is the TCP connection beneath it.
class SocketTransport {
  #ws;
  #socket;
  #limits;
  #heardAt = Date.now();
  #bytesHeard = 0;
  #congestedSince = null;

  constructor({ ws, socket, limits }) {
    this.#ws = ws;
    this.#socket = socket;
    this.#limits = limits;
    socket.on('drain', () => (this.#congestedSince = null));
  }

  isOpen() {
    return this.#ws.readyState === WebSocket.OPEN;
  }

  isCongested() {
    return this.#ws.bufferedAmount > CONGESTED_BYTES;
  }

  // Node writes bytes more cheaply than a string.
  send(text) {
    if (this.isOpen()) this.#ws.send(Buffer.from(text), { binary: false });
  }

  sendUnlessSwamped(text) {
    if (this.#ws.bufferedAmount <= SWAMPED_BYTES) this.send(text);
  }

  pause() {
    this.#ws.pause();
  }

  resume() {
    if (this.#ws.isPaused) this.#ws.resume();
  }

  drained() {
    const socket = this.#socket;
    return new Promise((resolve) => {
      function done() {
        socket.off('drain', done).off('close', done);
        resolve();
      }
      socket.on('drain', done).on('close', done);
    });
  }

  close({ code, reason }) {
    // A paused socket would never read the client's half of the goodbye.
    this.#ws.resume();
    this.#ws.close(code, reason);
  }

  // Called several times in `silenceMs`. Drops a link that is half open, or whose reader has stopped.
  checkPulse(now) {
    const { silenceMs, stallMs } = this.#limits;
    const wasHeard = this.#socket.bytesRead > this.#bytesHeard;
    this.#bytesHeard = this.#socket.bytesRead;
    if (wasHeard || this.#ws.isPaused) this.#heardAt = now;
    this.#congestedSince = this.isCongested() ? (this.#congestedSince ?? now) : null;
    const isStalled = now - (this.#congestedSince ?? now) >= stallMs;
    if (now - this.#heardAt >= silenceMs || isStalled) this.#ws.terminate();
    else if (!wasHeard && this.isOpen()) this.#ws.ping();
  }
}

module.exports = { SocketTransport };
