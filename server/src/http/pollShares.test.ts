import { once } from 'node:events';
import { connect } from 'node:net';
import { expect, it } from 'vitest';
import { testServer } from '../app.testkit';
import { RoundRobin } from './roundRobin';

const THOUSAND_CODES = Array.from({ length: 1000 }, (_, n) => `SH${600000 + n}`).join();
const WAIT_OPTIONS = { timeout: 30_000 };

/** A server that counts the requests which have reached the route. */
async function countingServer() {
  const seen = { requests: 0 };
  const source = {
    feed: 'live',
    startAt: Date.parse('2026-03-02T10:00:00+08:00'),
    onRequested: () => seen.requests++,
  };
  const server = await testServer({ services: [], source });
  const held = (codes) => `/quotes?codes=${codes}&since=${server.market.sequence.last}&wait=30`;
  const untilSeen = (count) => expect.poll(() => seen.requests, WAIT_OPTIONS).toBe(count);
  return { ...server, held, untilSeen };
}

it('shares work by its cost, not by how many jobs a client queued', async () => {
  const queue = new RoundRobin();
  const started = [];
  const add = (client, count, cost) =>
    Array.from({ length: count }, () => queue.turn(client, cost).then(() => started.push(client)));
  await Promise.all([...add('greedy', 100, 1000), ...add('carrier', 100, 50)]);
  expect(
    started.slice(0, started.lastIndexOf('carrier')).filter((c) => c === 'greedy').length,
  ).toBeLessThanOrEqual(5);
});

it('refuses large polls past the share of an address, and answers listeners before the rest', async () => {
  const { app, held, trade, untilSeen } = await countingServer();
  const answered = [];
  const ask = (name, codes, remoteAddress = '192.0.2.1') =>
    app.inject({ url: held(codes), remoteAddress }).then((reply) => (answered.push(name), reply));
  const greedy = Array.from({ length: 1000 }, () => ask('greedy', THOUSAND_CODES));
  await untilSeen(1000);

  const refused = await ask('refused', THOUSAND_CODES);
  expect([refused.statusCode, refused.headers['retry-after']]).toEqual([429, '5']);
  const others = [ask('neighbour', '600000'), ask('elsewhere', THOUSAND_CODES, '192.0.2.2')];
  await untilSeen(1002);

  trade('600000', { price: 10 });
  const replies = await Promise.all([...greedy, ...others]);
  expect(replies.filter((reply) => reply.json()[0]?.price === 10)).toHaveLength(1002);
  expect(answered.slice(0, 6)).toEqual(expect.arrayContaining(['neighbour', 'elsewhere']));
});

it('gives the share back when a client hangs up, even on requests that it pipelined', async () => {
  const { app, get, held, untilSeen } = await countingServer();
  await app.listen({ port: 0, host: '127.0.0.1' });
  const socket = connect(app.server.address().port, '127.0.0.1');
  await once(socket, 'connect');
  socket.write(`GET ${held(THOUSAND_CODES)} HTTP/1.1\r\nHost: test\r\n\r\n`.repeat(1000));
  await untilSeen(1000);
  const status = async () => (await get(`/quotes?codes=${THOUSAND_CODES}`)).statusCode;
  expect(await status()).toBe(429);

  socket.destroy();
  await expect.poll(status, WAIT_OPTIONS).toBe(200);
});
