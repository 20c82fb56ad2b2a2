import { readFile } from 'node:fs/promises';
import { claimedPaths } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openTown } from '../support';

const fingerprint = Array(32).fill('a1').join(':');

async function associationFiles(env) {
  const town = await openTown(env);
  const read = async file => (await fetch(`${town.url}/.well-known/${file}`)).json();
  return {
    apple: await read('apple-app-site-association'),
    android: await read('assetlinks.json'),
  };
}

test('the named apps may open the links of mails and shared posts', async () => {
  const { apple, android } = await associationFiles({
    IOS_APP_IDS: 'ABCDE12345.org.example.app, ABCDE12345.org.example.app.staging',
    ANDROID_APP_IDS: 'org.example.app',
    ANDROID_CERT_SHA256: fingerprint,
  });
  const components = claimedPaths().map(path => ({ '/': path }));
  expect(components).toContainEqual({ '/': '/chats/*' });
  expect(apple.applinks.details).toEqual([
    { appIDs: ['ABCDE12345.org.example.app'], components },
    { appIDs: ['ABCDE12345.org.example.app.staging'], components },
  ]);
  expect(android).toEqual([
    {
      relation: ['delegate_permission/common.handle_all_urls'],
      target: {
        namespace: 'android_app',
        package_name: 'org.example.app',
        sha256_cert_fingerprints: [fingerprint.toUpperCase()],
      },
    },
  ]);
});

test('the Android manifest claims the same paths', async () => {
  const manifest = await readFile('app/android/app/src/main/AndroidManifest.xml', 'utf8');
  const claims = [...manifest.matchAll(/android:path(Prefix)?="([^"]+)"/g)];
  expect(claims.map(([, isPrefix, path]) => (isPrefix ? `${path}*` : path))).toEqual(
    claimedPaths(),
  );
});

test('the app learns the posts of a public link, until it is switched off', async () => {
  const town = await openTown();
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const { id } = await ada.post({ title: 'Oak chair' });
  const link = await ada.call('sharePost', { params: { id }, body: {} });
  const params = { token: `${link.url.split('/').pop()}.` };
  expect((await ben.call('sharedPosts', { params })).items).toEqual([
    { id, type: 'give', title: 'Oak chair' },
  ]);
  await ada.call('deleteLink', { params: link });
  expect(await ben.outcome('sharedPosts', { params })).toBe('404 not_found');
});

test('without settings no app may', async () => {
  expect(await associationFiles({})).toEqual({ apple: { applinks: { details: [] } }, android: [] });
});

test.each([
  [{ IOS_APP_IDS: 'org.example.app' }, /^IOS_APP_IDS: must be a team id/],
  [{ ANDROID_APP_IDS: 'org.example.app' }, /^ANDROID_CERT_SHA256: is needed/],
  [{ ANDROID_CERT_SHA256: 'a1:a1' }, /^ANDROID_CERT_SHA256: must be/],
])('%o stops start-up', async (env, message) => {
  await expect(openTown(env)).rejects.toThrow(message);
});
