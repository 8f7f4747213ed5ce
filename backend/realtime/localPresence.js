// Who has a socket on this server, or called it lately. None of its calls ever rejects.
function createLocalPresence({ onlineAfterCallMs }) {
  const places = new Map();
  const calledAt = new Map();

  const hasCalled = (userId) => Date.now() - (calledAt.get(userId) ?? -Infinity) < onlineAfterCallMs;

  return {
    // One socket's place, with the page that it shows, if any, and on which server. Leaving without having
    // entered does nothing.
    place(userId, { pairId, sessionId, serverId }) {
      const place = {
        pairId,
        sessionId,
        serverId,
        async enter() {
          places.set(userId, (places.get(userId) ?? new Set()).add(place));
        },
        async leave() {
          places.get(userId)?.delete(place);
          if (places.get(userId)?.size === 0) places.delete(userId);
        },
      };
      return place;
    },

    noteCall(userId) {
      calledAt.set(userId, Date.now());
    },

    async forgetCalls(userId) {
      calledAt.delete(userId);
    },

    // For each user: the place of each open socket, oldest first, and whether they count as online.
    async find(userIds) {
      return new Map(
        userIds.map((userId) => {
          const held = [...(places.get(userId) ?? [])];
          return [userId, { places: held, online: held.length > 0 || hasCalled(userId) }];
        }),
      );
    },

    async refresh() {
      for (const userId of calledAt.keys()) if (!hasCalled(userId)) calledAt.delete(userId);
    },
  };
}

module.exports = { createLocalPresence };
