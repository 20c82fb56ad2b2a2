import { spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { setTimeout as pause } from 'node:timers/promises';
import { runInThisContext } from 'node:vm';
import { routes, routeUrl } from '@giveaway/core';
import sharp from 'sharp';

const { fetch, FormData, Blob } = runInThisContext('({ fetch, FormData, Blob })');
const CLI = join(__dirname, '../../../dist/server/cli.js');

let output = '';

async function printed(pattern, from = 0) {
  for (let tries = 0; tries < 1200; tries++) {
    const match = pattern.exec(output.slice(from));
    if (match) return match[1];
    await pause(50);
  }
  throw new Error(`The server never printed ${pattern}:\n${output}`);
}

/** The built server, started for each test file that imports this module. */
export const server = {
  url: '',
  dataDir: '',
  /** The code in the newest mail to this address. */
  codeFor: email =>
    printed(/Subject: .*?(\d{6})/, Math.max(0, output.lastIndexOf(`Mail to ${email}`))),
  /** Runs one of the operator's commands, such as `moderator add EMAIL`. */
  command: (...args) => once(run(args), 'exit'),
};

function run(args) {
  const env = { PORT: '0', DATA_DIR: server.dataDir, LOG_LEVEL: 'error' };
  const child = spawn(process.execPath, [CLI, ...args], { env });
  for (const stream of [child.stdout, child.stderr]) stream.on('data', text => (output += text));
  return child;
}

let running;

beforeAll(async () => {
  server.dataDir = mkdtempSync(join(tmpdir(), 'giveaway-app-test-'));
  running = run([]);
  server.url = await printed(/running at (\S+)/);
});

afterAll(async () => {
  if (running.kill('SIGKILL')) await once(running, 'exit');
  rmSync(server.dataDir, { recursive: true });
});

function clientWith(headers) {
  return async (name, { params, query, body } = {}) => {
    const json = routes[name].body && { 'Content-Type': 'application/json' };
    const response = await fetch(server.url + routeUrl(name, params, query), {
      method: routes[name].method,
      headers: { ...headers, ...json },
      body: json ? JSON.stringify(body ?? {}) : body,
    });
    const answer = await response.json();
    if (!response.ok) throw new Error(`${name} was refused: ${answer.error.code}`);
    return answer;
  };
}

export const newEmail = () => `${randomUUID().slice(0, 8)}@example.org`;

/** Someone who has signed in and done nothing else. */
export async function newcomer() {
  const email = newEmail();
  const visitor = clientWith({});
  await visitor('requestCode', { body: { email } });
  const { token, user } = await visitor('verifyCode', {
    body: { email, code: await server.codeFor(email) },
  });
  const api = clientWith({ Authorization: `Bearer ${token}` });

  async function uploadPhoto() {
    const create = { width: 64, height: 48, channels: 3, background: 'orange' };
    const body = new FormData();
    body.append('photo', new Blob([await sharp({ create }).jpeg().toBuffer()]), 'photo.jpg');
    return (await api('uploadPhoto', { body })).key;
  }

  const post = async fields =>
    api('createPost', {
      body: { type: 'give', title: 'Oak chair', photoKeys: [await uploadPhoto()], ...fields },
    });

  return { id: user.id, email, token, api, uploadPhoto, post };
}

let town = 0;
// Each test lives in a town of its own, so that it sees no other test's posts.
beforeEach(() => void town++);

export async function neighbour(displayName, profile = {}) {
  const person = await newcomer();
  const home = { homeLat: 50, homeLng: town * 2 };
  await person.api('updateMe', {
    body: { displayName, ...home, prefs: { digest: 'off' }, safetyAck: true, ...profile },
  });
  return person;
}
