import assert from 'node:assert/strict';
import { readFileSync, writeFileSync } from 'node:fs';
import { networkInterfaces } from 'node:os';
import path from 'node:path';
import { unescapeBuffer } from 'node:querystring';
import { launch, scratchDir, waitFor } from './processes.js';

const EXAMPLE = new URL('../../deploy/kannel.conf', import.meta.url);
const STATUS_URL = 'http://127.0.0.1:13000/status.txt?password=change-me';
export const GATEWAY_URL =
  'http://127.0.0.1:13013/cgi-bin/sendsms?username=taxi&password=change-me';

const QUICK_RECONNECT = 'reconnect-delay = 1\n';
const FAKE_CENTRE = '\ngroup = smsc\nsmsc = fake\nsmsc-id = fake\nport = 13010\n';

const statusShows = (pattern) =>
  waitFor(`Kannel's status to show ${pattern}`, async () =>
    pattern.test(await (await fetch(STATUS_URL)).text()),
  );

/** fakesmsc prints a message as `<sender receiver type data>`, with UCS-2 data URL-encoded. */
function readMessage(line) {
  const [, phone, type, data] = /Got message \d+: <\S+ (\S+) (\S+) (.*)>$/.exec(line) ?? [];
  if (!phone) return [];
  const ucs2 = () => unescapeBuffer(data, true).swap16().toString('utf16le');
  return [{ phone, type, text: type === 'ucs-2' ? ucs2() : data }];
}

/** Debian's Kannel on the example configuration, with its fake SMS centre as the operator. */
export async function startKannel() {
  assert.deepEqual(
    Object.keys(networkInterfaces()),
    ['lo'],
    "The fake SMS centre's port cannot be bound to loopback. Run `npm run test:kannel`.",
  );
  const dir = scratchDir('kannel');
  const config = path.join(dir, 'kannel.conf');
  const example = readFileSync(EXAMPLE, 'utf8');
  writeFileSync(
    config,
    example.replaceAll('/var/log/kannel', dir).replace('smsc.example', '127.0.0.1') +
      QUICK_RECONNECT +
      FAKE_CENTRE,
  );

  const centres = [];
  let smsbox;
  const bearerbox = launch('/usr/sbin/bearerbox', [config]);
  await statusShows(/running/);

  const kannel = {
    received: () => centres.flatMap(({ lines }) => lines.flatMap(readMessage)),
    async startGateway() {
      smsbox = launch('/usr/sbin/smsbox', [config]);
      await statusShows(/smsbox:/);
      await waitFor('the sendsms port', () => fetch(new URL(GATEWAY_URL).origin));
    },
    async stopGateway() {
      await smsbox.stop();
      await statusShows(/No boxes connected/);
    },
    async connectCentre() {
      const flags = ['-H', '127.0.0.1', '-r', '13010', '-m', '0', '1 2 text unused'];
      centres.push(launch('/usr/lib/kannel/test/fakesmsc', flags));
      await statusShows(/FAKE:13010 \(online/);
    },
    async disconnectCentre() {
      await centres.at(-1).stop();
      await statusShows(/FAKE:13010 \(re-connecting/);
    },
    /** The example's own SMPP link, which connects once something listens for it. */
    smppIsOnline: () => statusShows(/SMPP:.*\(online/),
    stop: () => Promise.all([centres.at(-1).stop(), smsbox.stop(), bearerbox.stop()]),
  };
  await kannel.startGateway();
  await kannel.connectCentre();
  return kannel;
}
