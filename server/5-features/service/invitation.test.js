import assert from 'node:assert/strict';
import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { decode } from 'fast-png';
import Fastify from 'fastify';
import { scratchFolder } from '../../../region/testing/scratch.js';
import { webApp } from './web-app.js';

const scratch = scratchFolder();

test("an invitation link serves the app, with a title and a picture for a messenger's preview", async () => {
  const webDir = scratch.fresh();
  await mkdir(webDir, { recursive: true });
  await writeFile(path.join(webDir, 'index.html'), '<head></head><p>Taxi');
  const app = Fastify().register(webApp, { webDir });
  const open = async (url, host = 'taxi.example') =>
    (await app.inject({ url, headers: { host } })).body;

  const page = await open('/invite/k7m4ax?utm=1');
  assert.match(page, /og:title" content="Taksi: 10 000[^]*K7M4AX[^]*<\/head><p>Taxi$/);
  const [, pictureUrl] = /og:image" content="http:\/\/taxi\.example(.*?)"/.exec(page);
  const { width, height } = decode((await app.inject(pictureUrl)).rawPayload);
  assert.deepEqual([width, height], [1200, 630]);

  assert.equal(await open('/invite/%22%3E%3Cb%3E'), '<head></head><p>Taxi');
  assert.doesNotMatch(await open('/invite/K7M4AX', 'a"><b>'), /<b>/);
});
