import { execFileSync } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { request } from 'node:http';
import { createServer } from 'node:https';
import { join } from 'node:path';
import { onTestFinished } from 'vitest';
import { scratchFolder } from '.';

/** A proxy with a certificate of its own. `mood.hops` is what it sends as X-Forwarded-For. */
export async function startHttpsProxy(port: number) {
  const folder = await scratchFolder();
  const [key, cert] = [join(folder, 'key.pem'), join(folder, 'cert.pem')];
  const selfSigned =
    'req -x509 -newkey rsa:2048 -nodes -subj /CN=town -addext subjectAltName=IP:127.0.0.1';
  execFileSync('openssl', [...selfSigned.split(' '), '-keyout', key, '-out', cert], {
    stdio: 'ignore',
  });
  const mood = { port, hops: ['198.51.100.1'] };
  const server = createServer(
    { key: readFileSync(key), cert: readFileSync(cert) },
    (asked, answer) => {
      const headers = {
        ...asked.headers,
        ...(mood.hops[0] && { 'x-forwarded-for': mood.hops.join(', ') }),
      };
      const passed = request({
        host: '127.0.0.1',
        port: mood.port,
        path: asked.url,
        method: asked.method,
        headers,
      });
      passed.on('response', reply => reply.pipe(answer.writeHead(reply.statusCode, reply.headers)));
      asked.pipe(passed.on('error', () => answer.writeHead(502).end()));
    },
  ).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => server.close().closeAllConnections());
  return {
    mood,
    env: { PUBLIC_URL: `https://127.0.0.1:${server.address().port}`, NODE_EXTRA_CA_CERTS: cert },
  };
}
