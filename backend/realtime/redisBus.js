const { randomUUID } = require('node:crypto');
const { withDeadline } = require('../config/redis');

const CHANNEL_PREFIX = 'drawing:';

// Best effort, like Redis itself: what is published during an outage is dropped, and the hub's audit mends it.
function createRedisBus({ redis, subscriber, logger }) {
  const origin = randomUUID();
  const listeners = new Map();
  const subscribed = new Set();
  let aligning = Promise.resolve();

  // An outage is logged once, by the client.
  const report = (err) => redis.isReady && subscriber.isReady && logger.error({ err }, 'The bus failed');

  function hear(text, channel) {
    if (text.startsWith(origin) || !listeners.has(channel)) return;
    listeners.get(channel)(JSON.parse(text.slice(origin.length)));
  }

  // One at a time, so that leaving a channel cannot cross with joining it again.
  function align(channel) {
    aligning = aligning
      .then(async () => {
        if (!subscriber.isReady || listeners.has(channel) === subscribed.has(channel)) return;
        if (listeners.has(channel)) {
          await subscriber.subscribe(channel, hear);
          subscribed.add(channel);
        } else {
          await subscriber.unsubscribe(channel);
          subscribed.delete(channel);
        }
      })
      .catch(report);
    return aligning;
  }

  subscriber.on('ready', () => new Set([...listeners.keys(), ...subscribed]).forEach(align));

  return {
    // Never rejects.
    publish: (topic, news) =>
      redis.isReady && redis.publish(CHANNEL_PREFIX + topic, origin + JSON.stringify(news)).catch(report),

    subscribe(topic, listener) {
      listeners.set(CHANNEL_PREFIX + topic, listener);
      return withDeadline(align(CHANNEL_PREFIX + topic)).catch(report);
    },

    unsubscribe(topic) {
      listeners.delete(CHANNEL_PREFIX + topic);
      align(CHANNEL_PREFIX + topic);
    },

    onRecovered(listener) {
      const tellIfWhole = () => redis.isReady && subscriber.isReady && aligning.then(listener);
      for (const client of [redis, subscriber]) client.on('ready', tellIfWhole);
    },
  };
}

module.exports = { createRedisBus };
