// A bus carries news to the other servers, never back to its sender. A server on its own has nobody to tell.
const soloBus = {
  publish() {},
  async subscribe() {},
  unsubscribe() {},
  onRecovered() {},
};

module.exports = { soloBus };
