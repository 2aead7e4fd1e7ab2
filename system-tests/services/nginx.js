import { execFileSync } from 'node:child_process';
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { freePort, launch, scratchDir, waitFor } from './processes.js';

const EXAMPLE = new URL('../../deploy/nginx.conf', import.meta.url);
const SELF_SIGNED =
  'req -x509 -newkey rsa:2048 -nodes -subj /CN=taxi -addext subjectAltName=IP:127.0.0.1 ' +
  '-keyout privkey.pem -out fullchain.pem';

/**
 * Debian's nginx on the example, as one process, with only its addresses and folders changed. It
 * serves HTTPS at `url` and plain HTTP at `plainUrl`, and its logs are in `dir`.
 */
export async function startNginx(upstream) {
  const dir = scratchDir('nginx');
  execFileSync('openssl', SELF_SIGNED.split(' '), { cwd: dir, stdio: 'ignore' });
  const [redirecting, plain, secure] = await Promise.all(
    Array.from({ length: 3 }, async () => `127.0.0.1:${await freePort()}`),
  );
  const example = readFileSync(EXAMPLE, 'utf8')
    .replaceAll('127.0.0.1:3000', new URL(upstream).host)
    .replace('listen 80', `listen ${redirecting}`)
    .replace('listen 443', `listen ${plain} backlog=4096; listen ${secure}`)
    .replaceAll(/\/etc\/letsencrypt\/live\/taxi\.example|\/var\/log\/nginx/g, dir);
  const inForeground = `daemon off; master_process off; pid ${dir}/pid;`;
  const config = `${inForeground} events { worker_connections 8192; } http { ${example} }`;
  writeFileSync(`${dir}/nginx.conf`, config);
  const nginx = launch('/usr/sbin/nginx', ['-c', `${dir}/nginx.conf`, '-e', 'stderr']);
  await waitFor('nginx', () => existsSync(`${dir}/pid`));
  const ca = readFileSync(`${dir}/fullchain.pem`);
  return { ...nginx, dir, ca, url: `https://${secure}`, plainUrl: `http://${plain}` };
}
