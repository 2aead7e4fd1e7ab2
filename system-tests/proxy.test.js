import assert from 'node:assert/strict';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import https from 'node:https';
import { test } from 'node:test';
import { io } from 'socket.io-client';
import { LANGUAGES } from '../rules/vocabulary.js';
import { OVERLOADED } from '../server/1-platform/http/overload.js';
import { startNginx } from './services/nginx.js';
import { scratchDir, waitFor } from './services/processes.js';
import { startTaxi } from './services/taxi.js';

test('the example proxy carries HTTPS and sockets, and logs no position', async (t) => {
  const taxi = await startTaxi({ DATA_DIR: scratchDir('proxy'), TRUST_PROXY: 'loopback' });
  const nginx = await startNginx(taxi.url);
  const { dir, url, ca } = nginx;
  t.after(() => Promise.all([nginx.stop(), taxi.stop()]));
  async function statusOf(route) {
    const [response] = await once(https.get(url + route, { ca, agent: false }), 'response');
    return response.resume().statusCode;
  }
  assert.equal(await statusOf('/health'), 200);

  const socket = io(url, { ca, transports: ['websocket'], reconnection: false });
  const [refusal] = await once(socket, 'connect_error');
  assert.equal(refusal.data.code, 'unauthorized', "the refusal is the service's own");
  socket.close();

  const positions = ['/places/reverse?lat=41.31117&lng=69.27977', '/tiles/17/90760/49003.png'];
  for (const route of positions) assert.ok((await statusOf(route)) < 500);
  await taxi.stop();
  for (const route of positions) assert.equal(await statusOf(route), 503);
  assert.equal(await statusOf('/orders/90760?lat=41.31117'), 502);

  const logs = await waitFor('the last request in the log', () => {
    const text = ['taxi.log', 'taxi-error.log'].map((log) => readFileSync(`${dir}/${log}`)).join();
    return text.includes('GET /orders 502') && text;
  });
  assert.match(logs, /GET \/tiles \d{3}/);
  assert.doesNotMatch([logs, nginx.lines, taxi.lines].join(), /41\.31117|\b90760\b/);
});

test('the example proxy refuses a flood as the service would, and lets rides pass', async (t) => {
  const held = [];
  const busyService = createServer((request, response) =>
    request.url === '/quotes' ? held.push(response) : response.end(),
  ).listen({ host: '127.0.0.1', port: 0, backlog: 2000 });
  await once(busyService, 'listening');
  const nginx = await startNginx(`http://127.0.0.1:${busyService.address().port}`);
  t.after(() => nginx.stop().then(() => busyService.close()));
  const ask = (route, options) => fetch(nginx.plainUrl + route, options);

  const flood = Array.from({ length: 1000 }, () => ask('/quotes', { method: 'POST', body: '{}' }));
  await waitFor('the flood', () => held.length === flood.length);
  assert.equal((await ask('/orders/active')).status, 200);
  for (const route of [
    '/quotes',
    '/places/search?q=bozor',
    '/places/reverse',
    '/tiles/1/1/1.png',
  ]) {
    for (const language of LANGUAGES) {
      const method = route === '/quotes' ? 'POST' : 'GET';
      const refusal = await ask(route, { method, headers: { 'accept-language': language } });
      assert.equal(refusal.status, OVERLOADED.status);
      assert.equal(await refusal.text(), JSON.stringify(OVERLOADED.toBody(language)));
      for (const [name, value] of Object.entries(OVERLOADED.toHeaders())) {
        assert.equal(refusal.headers.get(name), String(value));
      }
    }
  }

  for (const response of held) response.end();
  assert.ok((await Promise.all(flood)).every(({ ok }) => ok));
  assert.equal((await ask('/places/reverse')).status, 200);
});
