const { randomUUID } = require('node:crypto');
const { CLOSE_CODES, EVENTS } = require('@shared-drawing/protocol');
const { signUp, signUpPair } = require('../testing/apiClient');
const { makeStroke, openSocket, openSynced } = require('../testing/socketClient');
const { sitDown, times } = require('./support/helpers');
const { useServer } = require('./support/testServer');

const server = useServer();

const refused = (error) => ({ ok: false, error, message: expect.any(String) });

describe('connecting', () => {
  test('a browser signs in by subprotocol, and may send before the server has checked it', async () => {
    const { host, sessionId } = await signUpPair(server);
    const socket = await openSocket(server, sessionId, host.token, { asBrowser: true });
    expect(await Promise.all([socket.sync(), socket.commit()])).toMatchObject([{ lastSeq: 0 }, { seq: 1 }]);
    expect(socket.ws.protocol).toBe('bearer');
  });

  test('a socket without a good token is told so and hears nothing', async () => {
    const { sessionId } = await signUpPair(server);
    for (const asBrowser of [true, false]) {
      const socket = await openSocket(server, sessionId, 'junk', { asBrowser });
      expect(await socket.sync()).toEqual({ ok: false, closed: CLOSE_CODES.signedOut });
      expect(socket.frames).toEqual([]);
    }
  });

  test("signing out closes that device's socket only", async () => {
    const { host, sessionId, ann } = await sitDown(server);
    const tablet = await openSynced(server, sessionId, (await signUp(server, host)).token);
    await host.call('POST', '/auth/sign-out');
    expect(await ann.closed).toBe(CLOSE_CODES.signedOut);
    expect((await tablet.commit()).ok).toBe(true);
  });

  test('a partner is present from their first socket on the session until their last one goes', async () => {
    const { host, guest, sessionId } = await signUpPair(server);
    const ann = await openSynced(server, sessionId, host.token);
    const [phone, tablet] = await times(2, () => openSynced(server, sessionId, guest.token));
    await ann.receive({ online: true });
    expect(phone.all(EVENTS.presence)).toEqual([{ type: EVENTS.presence, userId: host.id, online: true }]);

    await phone.close();
    await tablet.commit();
    await ann.receive({ seq: 1 });
    expect(ann.all(EVENTS.presence).map(({ online }) => online)).toEqual([false, true]);

    ann.frames.length = 0;
    await tablet.close();
    expect(await ann.receive({ type: EVENTS.presence })).toMatchObject({ userId: guest.id, online: false });
  });
});

describe('a stroke in progress', () => {
  test("reaches the partner and the artist's other device, and no other pair", async () => {
    const [{ host, sessionId, ann, bob }, others] = await times(2, () => sitDown(server));
    const tablet = await openSynced(server, sessionId, host.token);
    const batch = { type: EVENTS.batch, ...makeStroke() };
    const cancel = { type: EVENTS.cancel, id: batch.id };
    ann.send(batch);
    ann.send(cancel);

    for (const socket of [bob, tablet]) {
      expect(await socket.receive(cancel)).toEqual({ ...cancel, authorId: host.id });
      expect(socket.all(EVENTS.batch)).toEqual([{ ...batch, authorId: host.id }]);
    }
    for (const socket of [ann, others.bob]) {
      await socket.heartbeat();
      expect(socket.all(EVENTS.batch)).toEqual([]);
    }
  });

  test("cannot be passed off as the partner's, or carry anything else", async () => {
    const { host, guest, ann, bob } = await sitDown(server);
    const batch = { type: EVENTS.batch, ...makeStroke({ region: [[0, 0, 8, 0, 0, 8]] }) };
    ann.send({ ...batch, authorId: guest.id, extra: 'smuggled', ref: 'mine', seq: 9 });
    expect(await bob.receive({ id: batch.id })).toEqual({ ...batch, authorId: host.id });
  });
});

describe('a finished stroke', () => {
  test('is stored and shared with what the server knows, whatever the client claims', async () => {
    const { host, guest, sessionId, ann, bob } = await sitDown(server);
    const stroke = makeStroke({ points: [[1.26, 2048, 0]] });
    const claims = { authorId: guest.id, sessionId: randomUUID(), seq: 9, undone: true, createdAt: 'never' };
    expect(await ann.commit({ ...stroke, ...claims, type: 'smuggled' })).toMatchObject({ ok: true, seq: 1 });

    expect((await bob.receive({ type: EVENTS.commit })).stroke).toEqual({
      ...stroke,
      points: [[1.3, 2048, 0]],
      authorId: host.id,
      sessionId,
      seq: 1,
      undone: false,
      createdAt: expect.stringMatching(/^\d{4}-.+Z$/),
    });
    const later = await openSynced(server, sessionId, guest.token);
    expect(later.all(EVENTS.commit)).toEqual(bob.all(EVENTS.commit));
  });

  test('sent again, from anywhere and at once, keeps its first seq and is shared once', async () => {
    const { host, sessionId, ann, bob } = await sitDown(server);
    const tablet = await openSynced(server, sessionId, host.token);
    const stroke = makeStroke();
    const acks = await Promise.all([ann, tablet, ann].map((socket) => socket.commit(stroke)));
    expect(acks.map(({ seq }) => seq)).toEqual([1, 1, 1]);
    expect((await bob.commit()).seq).toBe(2);
    expect(bob.all(EVENTS.commit)).toHaveLength(1);
  });

  test("cannot be replaced by the partner, nor touched from another pair's session", async () => {
    const [{ ann, bob }, others] = await times(2, () => sitDown(server));
    const stroke = makeStroke();
    await ann.commit(stroke);
    expect(await bob.commit(stroke)).toMatchObject(refused('invalid'));
    expect(await others.ann.undo(stroke.id)).toMatchObject(refused('unknown'));
    expect(await others.ann.commit(stroke)).toMatchObject({ ok: true, seq: 1 });
  });

  test('may be as large as the protocol allows', async () => {
    const { ann, bob } = await sitDown(server);
    const stroke = makeStroke({ length: 10_000, region: [Array(26_000).fill(4096)] });
    expect((await ann.commit(stroke)).ok).toBe(true);
    expect(JSON.stringify((await bob.receive({ seq: 1 })).stroke)).toContain(
      JSON.stringify(stroke).slice(0, -1),
    );
  });

  test('is refused, and not passed on, if any part is out of bounds', async () => {
    const { ann, bob } = await sitDown(server);
    const faults = [
      { id: 'one' },
      { tool: 'laser' },
      { color: 'red' },
      { size: 0 },
      { size: 61 },
      { length: 0 },
      { length: 10_001 },
      { points: [[-1, 0, 0]] },
      { points: [[0, 2049, 0]] },
      { points: [[0, 0, 0.5]] },
      { points: [[0, 0]] },
      { tool: 'fill' },
      { region: [[0, 0, 1]] },
      { region: [Array(27_000).fill(4096)] },
    ];
    for (const fault of faults) expect(await ann.commit(makeStroke(fault))).toMatchObject(refused('invalid'));
    const longBatch = { type: EVENTS.batch, ...makeStroke({ length: 101 }) };
    expect(await ann.ask(longBatch)).toMatchObject(refused('invalid'));

    await ann.commit();
    await bob.receive({ seq: 1 });
    expect(bob.frames.filter(({ type }) => type.startsWith('stroke.'))).toHaveLength(1);
  });
});

describe('undo and redo', () => {
  test('each take the next seq, and repeating one changes nothing', async () => {
    const { ann, bob } = await sitDown(server);
    const stroke = makeStroke();
    const { id } = stroke;
    const { undo, redo } = ann;
    const acks = await Promise.all([ann.commit(stroke), redo(id), undo(id), undo(id), redo(id)]);
    acks.push(await redo(id), await ann.commit(stroke));
    expect(acks.map(({ seq }) => seq)).toEqual([1, 1, 2, 2, 3, 3, 1]);

    await bob.receive({ seq: 3 });
    expect(bob.all(EVENTS.undo)).toEqual([{ type: EVENTS.undo, seq: 2, tag: acks[2].tag, id, undone: true }]);
    expect(bob.all(EVENTS.redo)).toEqual([
      { type: EVENTS.redo, seq: 3, tag: acks[4].tag, id, undone: false },
    ]);
  });

  test('work only on your own strokes', async () => {
    const { ann, bob } = await sitDown(server);
    const stroke = makeStroke();
    await ann.commit(stroke);
    for (const change of [bob.undo, bob.redo]) {
      expect(await change(stroke.id)).toMatchObject(refused('not_yours'));
      expect(await change(randomUUID())).toMatchObject(refused('unknown'));
    }
  });
});

describe('chat', () => {
  test('arrives trimmed and otherwise as typed, and stays out of the log', async () => {
    const { host, sessionId, ann, bob } = await sitDown(server);
    const text = `مرحبا 👩‍👩‍👧 <script>'; DROP TABLE messages; -- \\ ?`;
    const { message } = await ann.say(`  ${text}\n`);
    expect(message).toMatchObject({ text, sessionId, authorId: host.id });
    expect((await bob.receive({ type: EVENTS.chatMessage })).message).toEqual(message);
    expect((await host.call('GET', `/sessions/${sessionId}/messages`)).body).toEqual([message]);
    expect(server.logs.join()).not.toContain('script');
  });

  test('has 1 to 500 characters', async () => {
    const { ann } = await sitDown(server);
    expect((await ann.say('🎨'.repeat(500))).ok).toBe(true);
    for (const text of ['🎨'.repeat(501), ' \n', 5])
      expect(await ann.say(text)).toMatchObject(refused('invalid'));
  });

  test('gives the last 100 messages, oldest first', async () => {
    const { guest, sessionId, ann } = await sitDown(server);
    const acks = await times(103, (index) => ann.say(`Message ${index}`));
    const { body } = await guest.call('GET', `/sessions/${sessionId}/messages`);
    expect(body).toEqual(acks.slice(3).map(({ message }) => message));
  });
});
