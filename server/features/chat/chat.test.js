import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, before, test } from 'node:test';
import { publicPointOf } from '@parking/common/geo';
import { CHAT, CLAIM, RETENTION_MS } from '@parking/common/limits';
import { MINUTE } from '@parking/common/time';
import { ok, refused } from '../../testing/drivers.js';
import { act, freeSpace, startClaim } from '../../testing/handover.js';
import { startTestServer } from '../../testing/server.js';
import { createStorage, needsPostgres } from '../../testing/storage.js';
import { MAX_MESSAGES } from './messages.js';

let server;
before(async () => (server = await startTestServer()));
after(() => server.stop());

const bodies = (messages) => messages.map(({ body }) => body);

/** One driver's socket, talking about one space. */
async function chatOf(driver, space) {
  const socket = await driver.connect();
  return {
    socket,
    join: () => socket.emitWithAck('chat:join', { spaceId: space.id }),
    send: (body, more) => socket.emitWithAck('chat:send', { spaceId: space.id, body, ...more }),
    hears: (body) => socket.hears('chat:message', (message) => message.body === body),
    /** Asks something first, so that whatever the server sent before its answer has arrived. */
    async heard() {
      await this.join();
      return socket.heard.filter(({ event }) => event === 'chat:message').map(({ payload }) => payload.body);
    },
  };
}

async function startChat() {
  const claim = await startClaim(server);
  const [leaving, arriving] = await Promise.all(
    [claim.leaver, claim.claimer].map((driver) => chatOf(driver, claim.space)),
  );
  return { ...claim, leaving, arriving };
}

test('acceptance 6: both drivers see each message live, and the chat is read-only once the space is taken', async () => {
  const { leaver, claimer, space, leaving, arriving } = await startChat();
  assert.deepEqual(await leaving.join(), { ok: true, messages: [] });

  assert.equal((await arriving.send('Llego en 2 min')).ok, true);
  await leaving.send('Salgo ya');
  for (const chat of [leaving, arriving]) {
    const [first, second] = [await chat.hears('Llego en 2 min'), await chat.hears('Salgo ya')];
    assert.deepEqual([first.spaceId, first.senderId, first.role], [space.id, claimer.id, 'claimer']);
    assert.deepEqual([second.senderId, second.position], [leaver.id, 2]);
  }

  await ok(act(claimer, 'parked', space, publicPointOf(space)));
  for (const chat of [leaving, arriving]) {
    assert.equal((await chat.send('Gracias')).error.code, 'chat_closed');
    assert.deepEqual(bodies((await chat.join()).messages), ['Llego en 2 min', 'Salgo ya']);
  }
});

test('a driver who was away gets the history, over a new socket or HTTP', async () => {
  const { leaver, space, leaving, arriving } = await startChat();
  leaving.socket.close();
  await Promise.all(['uno', 'dos', 'tres'].map((body) => arriving.send(body)));

  const { messages } = await (await chatOf(leaver, space)).join();
  assert.deepEqual(bodies(messages), ['uno', 'dos', 'tres']);
  assert.deepEqual((await ok(leaver.get(`/spaces/${space.id}/messages`))).items, messages);
});

test('a message sent again is stored and delivered once, even after the claim has ended', async () => {
  const { claimer, space, leaving, arriving } = await startChat();
  const id = randomUUID();
  const otherSocket = await chatOf(claimer, space);
  const replies = await Promise.all([arriving.send('Hola', { id }), otherSocket.send('Hola', { id })]);
  await ok(act(claimer, 'cancel', space));
  replies.push(await arriving.send('Hola', { id }));

  for (const reply of replies) assert.deepEqual(reply, { ok: true, message: await leaving.hears('Hola') });
  assert.deepEqual(await leaving.heard(), ['Hola']);
});

test('an id that another message has is refused, and replaces nothing', async () => {
  const { leaving, arriving } = await startChat();
  const { id } = (await arriving.send('Hola')).message;
  assert.equal((await leaving.send('Hola', { id })).error.code, 'message_id_taken');
  assert.equal((await arriving.send('Adiós', { id })).error.code, 'message_id_taken');
  assert.deepEqual(bodies((await leaving.join()).messages), ['Hola']);
});

test('an outsider can neither read, write nor overhear', async () => {
  const { space, arriving } = await startChat();
  const outsider = await server.signIn();
  const chat = await chatOf(outsider, space);
  await chat.socket.emitWithAck('space:watch', publicPointOf(space));

  assert.equal((await chat.join()).error.code, 'not_yours');
  assert.equal((await chat.send('Hola')).error.code, 'not_yours');
  await arriving.send('Voy en un coche rojo');
  await refused(outsider.get(`/spaces/${space.id}/messages`), 'not_yours');
  assert.deepEqual(await chat.heard(), []);
  assert.equal((await (await chatOf(outsider, { id: randomUUID() })).join()).error.code, 'not_found');
});

test("a later claimer never sees an earlier one's messages, nor the earlier one theirs", async () => {
  const { claimer, space, leaving, arriving } = await startChat();
  await arriving.send('Soy el primero');
  await ok(act(claimer, 'cancel', space));
  const next = await server.signIn();
  const later = await chatOf(next, space);
  await ok(act(next, 'claim', space));

  const meantForTheFirst = await leaving.send('¿Sigues ahí?', { claimId: space.claim.id });
  assert.equal(meantForTheFirst.error.code, 'chat_closed');
  assert.deepEqual((await later.join()).messages, []);
  assert.equal((await arriving.send('Sigo aquí')).error.code, 'chat_closed');

  await leaving.send('Hola, segundo');
  assert.deepEqual(await later.heard(), ['Hola, segundo']);
  assert.deepEqual(await arriving.heard(), ['Soy el primero']);
  assert.deepEqual(bodies((await arriving.join()).messages), ['Soy el primero']);
  assert.deepEqual(bodies((await leaving.join()).messages), ['Hola, segundo']);
});

test('there is no chat before a claim, or once its hold has run out', async () => {
  const alone = await server.signIn();
  const early = await chatOf(alone, await freeSpace(alone));
  assert.deepEqual(await early.join(), { ok: true, messages: [] });
  assert.equal((await early.send('¿Alguien?')).error.code, 'chat_closed');

  const { arriving } = await startChat();
  server.clock.advance(CLAIM.holdMs);
  assert.equal((await arriving.send('Ya casi')).error.code, 'chat_closed');
});

test('a message is kept as typed, up to 500 characters', async () => {
  const { leaving, arriving } = await startChat();
  const accepted = ['<b>"Ñ"</b> {{limit}} \\ %s', 'a'.repeat(CHAT.maxLength), '🚗'.repeat(CHAT.maxLength)];
  for (const body of accepted) await arriving.send(` ${body}\n`);

  const tooLong = await arriving.send('a'.repeat(CHAT.maxLength + 1));
  assert.match(tooLong.error.message, /500/);
  for (const body of ['', ' \n', 'a\0b', 7, null])
    assert.equal((await arriving.send(body)).error.field, 'body', JSON.stringify(body));
  assert.deepEqual(bodies((await leaving.join()).messages), accepted);
});

test('one side using up its messages does not silence the other', async () => {
  const { leaving, arriving } = await startChat();
  for (let sent = 0; sent < MAX_MESSAGES; sent++) assert.ok((await arriving.send('Hola')).ok);
  assert.equal((await arriving.send('Hola')).error.code, 'chat_full');
  assert.ok((await leaving.send('Ya te he leído')).ok);
});

test("a deleted account's messages lose their sender and text, and an export holds only one's own", async () => {
  const { leaver, claimer, space, leaving, arriving } = await startChat();
  await arriving.send('Llego');
  await leaving.send('Vale');
  assert.deepEqual(bodies((await server.app.chat.exportUser(claimer.id)).messages), ['Llego']);

  await server.db.transaction((tx) => server.app.chat.eraseUser(tx, claimer.id));
  const transcript = await server.app.chat.transcript(server.db, space.claim.id);
  assert.deepEqual(
    transcript.map(({ role, senderId, body }) => [role, senderId, body]),
    [
      ['claimer', null, ''],
      ['leaver', leaver.id, 'Vale'],
    ],
  );
});

test('a chat is erased 30 days after its claim ends', async () => {
  const { claimer, space, arriving } = await startChat();
  await arriving.send('Llego');
  await ok(act(claimer, 'cancel', space));
  const stored = async () => (await server.app.chat.transcript(server.db, space.claim.id)).length;

  await server.travel(RETENTION_MS - MINUTE);
  assert.equal(await stored(), 1);
  await server.travel(2 * MINUTE);
  assert.equal(await stored(), 0);
});

test('drivers on different nodes talk to each other', { skip: needsPostgres }, async (t) => {
  const storage = await createStorage();
  const nodes = [await startTestServer({ storage }), await startTestServer({ storage })];
  t.after(async () => {
    await Promise.all(nodes.map((node) => node.stop()));
    await storage.remove();
  });
  const { leaver, claimer, space } = await startClaim(nodes[0]);
  const leaving = await chatOf(leaver, space);
  const arriving = await chatOf(nodes[1].driverWith(claimer.tokens), space);

  await Promise.all([arriving.send('Llego'), leaving.send('Salgo')]);
  const positions = [(await leaving.hears('Llego')).position, (await arriving.hears('Salgo')).position];
  assert.deepEqual(positions.sort(), [1, 2]);
});
