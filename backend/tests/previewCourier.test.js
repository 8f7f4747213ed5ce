const { setImmediate: nextTurn } = require('node:timers/promises');
const { createPreviewCourier } = require('../realtime/previewCourier');
const { soloBus } = require('../realtime/soloBus');
const { countTo } = require('./support/helpers');

const MIB = 1024 * 1024;

// On a bus whose trips last until the test ends them.
function slowCourier() {
  const trips = [];
  const publish = (topic, previews) =>
    new Promise((end) => trips.push({ topic, ids: previews.map(({ sessionId }) => sessionId), end }));
  const courier = createPreviewCourier({ bus: { ...soloBus, publish }, serverId: 'here' });
  return {
    trips,
    send: (serverId, sessionId, bytes = 10) => courier.send(serverId, { sessionId, text: 'x'.repeat(bytes) }),
    endTrips: () => nextTurn(trips.forEach(({ end }) => end())),
  };
}

test('a preview leaves at once, unless a trip to its server is under way', async () => {
  const { trips, send, endTrips } = slowCourier();
  for (const id of countTo(3)) send('west', id);
  send('north', 4);
  await endTrips();
  await endTrips();
  send('west', 5);
  expect(trips).toMatchObject([
    { topic: 'previews:west', ids: [1] },
    { topic: 'previews:north', ids: [4] },
    { topic: 'previews:west', ids: [2, 3] },
    { topic: 'previews:west', ids: [5] },
  ]);
});

test('a bus that hangs is kept 4 MiB of previews, and takes new ones afterwards', async () => {
  const { trips, send, endTrips } = slowCourier();
  for (const id of countTo(20)) send('west', id, MIB / 2);
  await endTrips();
  send('west', 21);
  await endTrips();
  expect(trips.map(({ ids }) => ids)).toEqual([[1], countTo(9, 2), [21]]);
});
