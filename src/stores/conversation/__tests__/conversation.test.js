import { QueryClient } from '@tanstack/react-query';
import * as fc from 'fast-check';
import { randomUUID } from 'node:crypto';
import { createMemoryServer } from '../../../../backend/testing/memoryServer';
import { createTab } from '../../account/__tests__/simulatedTab';
import { createConversations } from '../conversations';
import { HEART, withMessage, withNewest } from '../messages';

const pass = (ms = 1000) => jest.advanceTimersByTimeAsync(ms);
const textsOf = ({ chat }) => chat.history.getState().messages.map(({ text }) => text);
const unsentOf = ({ chat }) => chat.outbox.getState().unsent;
const unreadOf = ({ sync }) => sync.overview().books[0].unread;
const numbered = (count, from = 1) => Array.from({ length: count }, (_, index) => `m${from + index}`);

let server, pairId, sessionId, ann, ben, errors;

// A tab with its conversations. `restart` keeps only what it had stored.
function start(userId, latency) {
  const tab = createTab({ server, userId, latency });
  const [saved, queryClient] = [new Map(), new QueryClient()];
  const storage = {
    getAllKeys: async () => [...saved.keys()],
    getItem: async (key) => saved.get(key) ?? null,
    setItem: async (key, text) => void saved.set(key, text),
    removeItem: async (key) => void saved.delete(key),
  };
  let conversations;
  function open() {
    conversations = createConversations({
      userId,
      sync: tab.sync,
      queryClient,
      storage,
      newId: randomUUID,
      listMessages: (id, before) =>
        tab.request('get', `/sessions/${id}/messages${before ? `?before=${before}` : ''}`),
      openSocket: tab.openSocket,
      onError: (error) => errors.push(error),
    });
    tab.chat = conversations.of(pairId);
  }
  open();
  return Object.assign(tab, {
    saved,
    restart() {
      conversations.stop({ erase: false });
      tab.kill();
      tab.launch();
      open();
    },
    write(...texts) {
      for (const text of texts) {
        tab.chat.setDraft(text);
        tab.chat.sendDraft();
      }
    },
  });
}

async function begin(latency) {
  jest.clearAllTimers();
  server = createMemoryServer();
  ({ pairId, sessionId } = server.createPair(['ann', 'ben']));
  [ann, ben] = [start('ann', latency), start('ben', latency)];
  await pass(3000);
}

beforeEach(() => {
  jest.useFakeTimers();
  errors = [];
  return begin();
});
afterEach(() => {
  jest.clearAllTimers();
  expect([...errors, ...server.failures]).toEqual([]);
});

test('whatever fails and whenever, both end with every message once and in the order written', async () => {
  const steps = {
    write: (tab, written) => {
      written.push(`${tab.userId} ${written.length}`);
      tab.write(written.at(-1));
    },
    cut: (tab) => tab.cut(),
    silence: (tab) => tab.goSilent(),
    loseAcks: (tab) => tab.loseAcks(),
    mend: (tab) => tab.restoreNetwork(),
    restart: (tab) => tab.restart(),
  };
  const step = fc.tuple(
    fc.constantFrom('write', 'write', 'write', 'mend', ...Object.keys(steps)),
    fc.boolean(),
    fc.constantFrom(0, 20, 60, 1500),
  );
  const story = async (script) => {
    await begin(() => 25);
    const written = [];
    for (const [name, isAnn, wait] of script) {
      steps[name](isAnn ? ann : ben, written);
      await pass(wait);
    }
    [ann, ben].forEach((tab) => tab.restoreNetwork());
    await pass(90_000);
    expect(textsOf(ann)).toEqual(textsOf(ben));
    for (const tab of [ann, ben]) {
      const isOwn = (text) => text.startsWith(tab.userId);
      expect(textsOf(tab).filter(isOwn)).toEqual(written.filter(isOwn));
      expect(unsentOf(tab)).toEqual([]);
    }
  };
  await fc.assert(fc.asyncProperty(fc.array(step, { minLength: 8, maxLength: 24 }), story), {
    seed: 15,
    numRuns: 40,
  });
});

test('a second tap sends nothing, and the next message does not wait for the first', async () => {
  const opening = ann.open({ id: sessionId, pairId });
  await pass();
  ann.chat.borrow((await opening).drawing.request);
  ann.write(' one ');
  ann.chat.sendDraft();
  ann.write('two');
  const sent = ann.frames().filter(({ type }) => type === 'chat.send');
  expect(sent.map(({ text }) => text)).toEqual(['one', 'two']);
  await pass();
  expect(textsOf(ben)).toEqual(['one', 'two']);
});

test('a message that a fetch brings before its ack is not also shown as unsent', async () => {
  const socket = server.connect({ sessionId, userId: 'ann', onFrame() {}, onClose() {} });
  ann.chat.borrow((frame) => socket.send(JSON.stringify(frame)));
  ann.cut();
  ann.write('one');
  await pass();
  expect(unsentOf(ann)).toHaveLength(1);
  ann.restoreNetwork();
  await pass(20_000);
  expect(textsOf(ann)).toEqual(['one']);
  expect(unsentOf(ann)).toEqual([]);
});

test('a refused message holds up no other, and waits to be sent again', async () => {
  const takeBack = ann.chat.borrow((_frame, onAck) => setTimeout(onAck, 5, { ok: false, message: 'No.' }));
  ann.write('one');
  await pass();
  takeBack();
  ann.write('two');
  await pass();
  expect(unsentOf(ann)).toMatchObject([{ text: 'one', problem: 'No.' }]);
  ann.chat.retry(unsentOf(ann)[0].id);
  await pass();
  expect(textsOf(ben)).toEqual(['two', 'one']);
});

test('after a long absence the newest come first, older ones on request, and all are there offline', async () => {
  ann.write(...numbered(5));
  await pass();
  ben.cut();
  ann.write(...numbered(150, 6));
  await pass();
  ben.restoreNetwork();
  await pass(20_000);
  expect(textsOf(ben)).toEqual(numbered(100, 56));
  ben.chat.loadOlder();
  ben.chat.setDraft('half a');
  await pass(2000);

  ben.cut();
  ben.restart();
  await pass();
  expect(textsOf(ben)).toEqual(numbered(155));
  expect(ben.chat.outbox.getState().draft).toBe('half a');

  // Nothing has happened meanwhile, so nothing is asked for.
  ben.calls.length = 0;
  ben.restoreNetwork();
  await pass(20_000);
  expect(ben.calls.filter(({ path }) => path.includes('messages'))).toEqual([]);
});

test('seeing a heart reads it, but not the words before it', async () => {
  ben.chat.onArrival(({ text }) => text === HEART && ben.chat.markHeartSeen(unreadOf(ben)));
  ann.chat.sendHeart();
  await pass(4000);
  expect(unreadOf(ben)).toBe(0);
  ann.write('look!');
  ann.chat.sendHeart();
  await pass(4000);
  expect(unreadOf(ben)).toBe(2);
});

test('unpairing takes the draft with it', async () => {
  ben.chat.setDraft('unsaid');
  await Promise.all([ann.sync.unpair(pairId), pass()]);
  expect([...ben.saved.values()]).toEqual([]);
});

test('so does an unpairing that came while the sign-in had run out', async () => {
  ben.chat.setDraft('unsaid');
  ben.sync.stop();
  await Promise.all([ann.sync.unpair(pairId), pass()]);
  ben.restart();
  await pass(3000);
  expect([...ben.saved.values()].join()).not.toContain('unsaid');
});

test('what a restored server no longer has is dropped, and so is what lies beyond a gap', () => {
  const list = (...ids) => ids.map((id) => ({ id, number: parseInt(id, 10) }));
  expect(withNewest(list('1', '2', '3', '4'), list('2', '3b'))).toEqual(list('1', '2', '3b'));
  expect(withNewest(list('1', '2'), list('2b', '3'))).toEqual(list('2b', '3'));
  expect(withNewest(list('1', '3', '4'), list('4', '5'))).toEqual(list('3', '4', '5'));
  expect(withNewest(list('1'), [])).toEqual([]);
  expect(list('3', '1', '2', '3').reduce(withMessage, [])).toEqual(list('1', '2', '3'));
});
