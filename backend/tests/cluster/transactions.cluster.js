const { makeStroke, openSynced } = require('../../testing/socketClient');
const { seqsSeenBy, sitDown, times, until } = require('../support/helpers');
const { useServer } = require('../support/testServer');

const server = useServer();

test('a write that fails at its last statement leaves nothing stored or locked', async () => {
  const { host, sessionId, ann, bob } = await sitDown(server);
  const stroke = makeStroke();
  const refuse = server.db.raw("IF NEW.id = ? THEN SIGNAL SQLSTATE '45000'; END IF", [host.id]);
  await server.db.raw(`CREATE TRIGGER broken BEFORE UPDATE ON users FOR EACH ROW ${refuse}`);
  expect(await ann.commit(stroke)).toEqual({ ok: false, closed: 1011 });
  expect(await bob.commit()).toMatchObject({ ok: true, seq: 1 });
  await server.db.raw('DROP TRIGGER broken');

  const again = await openSynced(server, sessionId, host.token);
  expect(await again.commit(stroke)).toMatchObject({ ok: true, seq: 2 });
  expect(seqsSeenBy(again)).toEqual([1, 2]);
});

test('a write that loses a deadlock is made again', async () => {
  const { host, sessionId, ann } = await sitDown(server);
  // MySQL fails the side that has written less.
  const rival = await server.db.transaction();
  await times(20, () => rival('sessions').where('id', sessionId).increment('updated_at'));

  const committing = ann.commit();
  const authorRow = (db) => db('users').where('id', host.id).forUpdate();
  await until(async () => (await authorRow(server.db).skipLocked()).length === 0);
  await authorRow(rival);
  await rival.commit();

  expect(await committing).toMatchObject({ ok: true, seq: 1 });
});
