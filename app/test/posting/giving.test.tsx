import { existsSync, readdirSync, writeFileSync } from 'node:fs';
import { CachesDirectoryPath, DocumentDirectoryPath } from '@dr.pogodin/react-native-fs';
import { EXPORT_FILE_NAME } from '@giveaway/core';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen, waitFor } from '@testing-library/react-native';
import { system } from 'expo-notifications';
import { Linking } from 'react-native';
import { launchImageLibrary } from 'react-native-image-picker';
import Share from 'react-native-share';
import { VisionCamera } from 'react-native-vision-camera';
import sharp from 'sharp';
// The carousel loads lazily, and compiling it would outlast a test's wait.
import '../../src/components/photos/Slides';
import { forgetAccount } from '../../src/services/sign-out';
import { keep } from '../../src/stores/kept.store';
import {
  answerDialog,
  neighbour,
  openApp,
  press,
  server,
  setConnected,
  type,
  writePost,
} from '../support/app';

const titlesOf = async person => (await person.api('myPosts')).items.map(post => post.title);

function keptPhotos({ id }) {
  const folder = `${DocumentDirectoryPath}/photos/${id}`;
  return existsSync(folder) ? readdirSync(folder) : [];
}

const temporaryPhotos = () =>
  readdirSync(CachesDirectoryPath, { recursive: true }).filter(name => /^[^/]*\.jpg$/.test(name));

afterEach(() => {
  VisionCamera.cameraPermissionStatus = 'not-determined';
});

test('"+", the shutter and Publish post a photo, which then leaves the phone', async () => {
  VisionCamera.cameraPermissionStatus = 'authorized';
  const giver = await neighbour('Ada');
  await openApp({ as: giver });
  await press('New post');
  await screen.findByTestId('camera');
  await press('Take photo');
  await screen.findByRole('button', { name: 'Remove photo 1' });
  await type('Title', 'Kids bike');
  await press('Publish');

  expect(await screen.findByText('Approximate area')).toBeOnTheScreen();
  expect((await giver.api('myPosts')).items).toMatchObject([
    { title: 'Kids bike', category: 'bikes', photoKeys: [expect.any(String)] },
  ]);
  await waitFor(() => expect(keptPhotos(giver)).toEqual([]));
});

test('denied camera and gallery explain the way to the settings, and a give post needs a photo', async () => {
  VisionCamera.requestCameraPermission.mockResolvedValueOnce(false);
  launchImageLibrary.mockResolvedValueOnce({ errorCode: 'permission' });
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  await openApp({ as: await neighbour('Ada'), at: '/new' });

  await press('Take photo');
  expect(await screen.findByText(/^Allow the camera for Giveaway/)).toBeOnTheScreen();
  await press('Choose from gallery');
  expect(await screen.findByText(/^Allow photos for Giveaway/)).toBeOnTheScreen();
  await press('Open settings');
  expect(openSettings).toHaveBeenCalled();

  await type('Title', 'TV');
  await press('Publish');
  expect(await screen.findByText('Add at least one photo')).toBeOnTheScreen();
  expect(screen.getByText('Title needs 3–60 characters')).toBeOnTheScreen();

  await press('Repair');
  await type('Title', 'Wobbly chair');
  await press('Publish');
  expect(await screen.findByText('Approximate area')).toBeOnTheScreen();
});

test('a post made in airplane mode keeps its shrunk photo and goes out on reconnect', async () => {
  const giver = await neighbour('Ada');
  await openApp({ as: giver, at: '/new' });
  await screen.findByLabelText('Title');
  await setConnected(false);
  await writePost('Oak chair');
  await press('Publish');
  expect(await screen.findByText('Saved as a draft')).toBeOnTheScreen();
  await waitFor(() => expect(keptPhotos(giver).join()).not.toContain('original'));
  const kept = `${DocumentDirectoryPath}/photos/${giver.id}/${keptPhotos(giver)[0]}`;
  expect(await sharp(kept).metadata()).toMatchObject({ width: 1600, height: 800 });

  await setConnected(true);
  await waitFor(() => expect(screen.queryByText('Drafts')).toBeNull());
  expect(await titlesOf(giver)).toEqual(['Oak chair']);
});

test('an offer to a waiting neighbour that was made offline reaches them on reconnect', async () => {
  const [giver, seeker] = [await neighbour('Ada'), await neighbour('Ben')];
  await seeker.post({ type: 'wanted', title: 'Looking for a bike', photoKeys: [] });
  await openApp({ as: giver, at: '/new' });
  await writePost('Kids bike');
  await press('Offer');
  await setConnected(false);
  await press('Publish');
  await screen.findByText('Saved as a draft');
  expect((await seeker.api('conversations')).items).toEqual([]);

  await setConnected(true);
  await screen.findByText('“Kids bike” is published');
  expect((await seeker.api('conversations')).items).toMatchObject([
    { partner: { id: giver.id }, unreadCount: 1 },
  ]);
});

test('the permission for notifications is asked for after the first post, not before or again', async () => {
  system.reset();
  system.answer = 'undetermined';
  await openApp({ as: await neighbour('Ada') });
  for (const [askedBefore, title] of ['Oak chair', 'Desk lamp'].entries()) {
    await press('New post');
    await writePost(title);
    expect(system.asked).toBe(askedBefore);
    await press('Publish');
    await screen.findByText('Approximate area');
    await press('Back');
    expect(system.asked).toBe(1);
  }
});

test('the camera’s and the picker’s full-size files are gone once a photo is added', async () => {
  VisionCamera.cameraPermissionStatus = 'authorized';
  const giver = await neighbour('Ada');
  await openApp({ as: giver, at: '/new' });
  await screen.findByTestId('camera');
  await press('Take photo');
  await press('Add a photo');
  expect(temporaryPhotos()).toEqual([]);
  await press('Choose from gallery');
  await screen.findByRole('button', { name: 'Remove photo 2' });
  expect(temporaryPhotos()).toEqual([]);
  await waitFor(() => expect(keptPhotos(giver).join()).not.toContain('original'));

  await press('Remove photo 1');
  await waitFor(() => expect(keptPhotos(giver)).toHaveLength(1));
});

test('a photo that cannot be stored is not shown as added', async () => {
  launchImageLibrary.mockResolvedValueOnce({ assets: [{ uri: 'file:///nowhere.jpg' }] });
  await openApp({ as: await neighbour('Ada'), at: '/new' });
  await press('Choose from gallery');
  expect(await screen.findByText('This device couldn’t store the photo')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Remove photo 1' })).toBeNull();
});

test('sign-out wipes drafts, typed text, photos and an export, whichever screens were opened', async () => {
  const giver = await neighbour('Ada');
  await openApp({ as: giver, at: '/new' });
  await writePost('Oak chair');
  await keep('chat:1', 'Half a sentence');
  await launchImageLibrary();
  writeFileSync(`${CachesDirectoryPath}/${EXPORT_FILE_NAME}`, 'zip');

  await act(() => forgetAccount());
  expect(keptPhotos(giver)).toEqual([]);
  expect(readdirSync(CachesDirectoryPath).filter(name => name.includes('.'))).toEqual([]);
  const stored = JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));
  expect(stored).not.toMatch(new RegExp(`${giver.id}|Oak chair|Half a sentence`));
});

test('a clear-out publishes one post for each photo', async () => {
  const giver = await neighbour('Ada');
  const { assets } = await launchImageLibrary();
  launchImageLibrary.mockResolvedValueOnce({ assets: [...assets, ...assets] });
  await openApp({ as: giver, at: '/clear-out' });
  await press('Choose from gallery');
  await type('Title for photo 1', 'Toaster');
  await type('Title for photo 2', 'Desk lamp');
  await press('Publish all 2');

  expect(await screen.findByText('2 posts are published')).toBeOnTheScreen();
  expect(await titlesOf(giver)).toEqual(['Desk lamp', 'Toaster']);
  expect(launchImageLibrary).toHaveBeenLastCalledWith({ mediaType: 'photo', selectionLimit: 25 });
});

test('a post is opened from My posts, shared, edited and deleted', async () => {
  const giver = await neighbour('Ada');
  const { id } = await giver.post({ title: 'Oak chair' });
  await openApp({ as: giver, at: '/my-posts' });
  await screen.findByText('No replies yet');
  await press(/Oak chair/);
  await press('Share');
  await press('Make a link');
  await press('Share the link');
  await waitFor(() => expect(screen.queryByText('Share the link')).toBeNull());
  expect(Share.open).toHaveBeenLastCalledWith({
    url: (await giver.api('sharePost', { params: { id }, body: {} })).url,
    message: 'Free on Giveaway: Oak chair',
    failOnCancel: false,
  });

  await press('Edit');
  await type('Title', 'Two oak chairs');
  await press('Save');
  await screen.findByText('Changes saved');
  expect(await titlesOf(giver)).toEqual(['Two oak chairs']);

  await press('More options');
  await press('Delete post');
  await answerDialog('Delete');
  expect(await screen.findByText('No active posts')).toBeOnTheScreen();
});

test('a post with several photos can be stepped through', async () => {
  const giver = await neighbour('Ada');
  const photoKeys = [await giver.uploadPhoto(), await giver.uploadPhoto()];
  const { id } = await giver.post({ photoKeys });
  await openApp({ as: await neighbour('Ben'), at: `/posts/${id}` });
  await press('Next photo');
  expect(await screen.findByLabelText('Photo 2 of 2')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Next photo' })).toBeDisabled();
});

test('sharing a group post omits its title', async () => {
  const giver = await neighbour('Ada');
  const group = await giver.api('createGroup', { body: { name: 'Choir', kind: 'club' } });
  const { id } = await giver.post({ title: 'Music stand', groupId: group.id });
  await openApp({ as: giver, at: `/posts/${id}` });
  await press('Share');
  await press('Share the link');
  await waitFor(() => expect(screen.queryByText('Share the link')).toBeNull());
  expect(Share.open).toHaveBeenLastCalledWith({
    url: `${server.url}/posts/${id}`,
    message: 'A post in our group on Giveaway',
    failOnCancel: false,
  });
});
