const topicOf = (serverId) => `previews:${serverId}`;

// Takes previews to the other servers that show their page, and hands this server's to `deliver`. A trip through
// Redis costs more than the previews in it, so those that come during one trip share the next.
function createPreviewCourier({ bus, serverId }, deliver) {
  const waiting = new Map();

  async function sendWaiting(otherId, previews) {
    while (previews.length > 0) await bus.publish(topicOf(otherId), previews.splice(0));
    waiting.delete(otherId);
  }

  return {
    subscribed: bus.subscribe(topicOf(serverId), (previews) => previews.forEach(deliver)),

    send(otherId, preview) {
      if (waiting.has(otherId)) return waiting.get(otherId).push(preview);
      waiting.set(otherId, [preview]);
      sendWaiting(otherId, waiting.get(otherId));
    },
  };
}

module.exports = { createPreviewCourier };
