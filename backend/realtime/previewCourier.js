// Beyond this, previews are dropped rather than kept for a slow Redis: the commit brings every point.
const MOST_WAITING_BYTES = 4 * 1024 * 1024;

const topicOf = (serverId) => `previews:${serverId}`;

// Takes previews to the other servers that show their page, and hands this server's to `deliver`. A trip through
// Redis costs more than the previews in it, so those that come during one trip share the next.
function createPreviewCourier({ bus, serverId }, deliver) {
  // For each server with a trip under way, { previews, bytes }.
  const queues = new Map();

  async function sendAll(otherId, queue) {
    queues.set(otherId, queue);
    while (queue.previews.length > 0) {
      queue.bytes = 0;
      await bus.publish(topicOf(otherId), queue.previews.splice(0));
    }
    queues.delete(otherId);
  }

  return {
    subscribed: bus.subscribe(topicOf(serverId), (previews) => previews.forEach(deliver)),

    // `preview` is { sessionId, text, version }.
    send(otherId, preview) {
      const queue = queues.get(otherId);
      if (!queue) sendAll(otherId, { previews: [preview] });
      else if ((queue.bytes += preview.text.length) <= MOST_WAITING_BYTES) queue.previews.push(preview);
    },
  };
}

module.exports = { createPreviewCourier };
