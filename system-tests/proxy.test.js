import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync, writeFileSync } from 'node:fs';
import https from 'node:https';
import path from 'node:path';
import { test } from 'node:test';
import { io } from 'socket.io-client';
import { freePort, launch, scratchDir, waitFor } from './services/processes.js';
import { startTaxi } from './services/taxi.js';

const EXAMPLE = new URL('../deploy/nginx.conf', import.meta.url);
const SELF_SIGNED =
  'req -x509 -newkey rsa:2048 -nodes -subj /CN=taxi -addext subjectAltName=IP:127.0.0.1 ' +
  '-keyout privkey.pem -out fullchain.pem';

/** Debian's nginx on the example, with only its addresses and folders changed. */
async function startProxy(dir, upstream) {
  execFileSync('openssl', SELF_SIGNED.split(' '), { cwd: dir, stdio: 'ignore' });
  const port = await freePort();
  const example = readFileSync(EXAMPLE, 'utf8')
    .replace('127.0.0.1:3000', new URL(upstream).host)
    .replace('listen 80', `listen 127.0.0.1:${await freePort()}`)
    .replace('listen 443', `listen 127.0.0.1:${port}`)
    .replaceAll(/\/etc\/letsencrypt\/live\/taxi\.example|\/var\/log\/nginx/g, dir);
  const config = path.join(dir, 'nginx.conf');
  const inForeground = `daemon off; master_process off; pid ${dir}/pid; events {}`;
  writeFileSync(config, `${inForeground} http { ${example} }`);
  const nginx = launch('/usr/sbin/nginx', ['-c', config, '-e', 'stderr']);
  return { nginx, url: `https://127.0.0.1:${port}`, ca: readFileSync(`${dir}/fullchain.pem`) };
}

test('the example proxy carries HTTPS and sockets, and logs no position', async (t) => {
  const dir = scratchDir('proxy');
  const taxi = await startTaxi({ DATA_DIR: dir, TRUST_PROXY: 'loopback' });
  const { nginx, url, ca } = await startProxy(dir, taxi.url);
  t.after(() => Promise.all([nginx.stop(), taxi.stop()]));
  await taxi.printed(/This town is made up/);
  async function statusOf(route) {
    const [response] = await once(https.get(url + route, { ca, agent: false }), 'response');
    return response.resume().statusCode;
  }
  await waitFor('the proxy', async () => (await statusOf('/health')) === 200);

  const socket = io(url, { ca, transports: ['websocket'], reconnection: false });
  const [refusal] = await once(socket, 'connect_error');
  assert.equal(refusal.data.code, 'unauthorized', "the refusal is the service's own");
  socket.close();

  const positions = ['/places/reverse?lat=41.31117&lng=69.27977', '/tiles/17/90760/49003.png'];
  for (const route of positions) assert.notEqual(await statusOf(route), 502);
  await taxi.stop();
  for (const route of positions) assert.equal(await statusOf(route), 502);

  const logs = await waitFor('the last request in the log', () => {
    const text = ['taxi.log', 'taxi-error.log'].map((log) => readFileSync(`${dir}/${log}`)).join();
    return text.includes('GET /tiles 502') && text;
  });
  assert.doesNotMatch([logs, nginx.lines, taxi.lines].join(), /41\.31117|\b90760\b/);
});
