import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { text } from 'node:stream/consumers';
import * as Files from '@dr.pogodin/react-native-fs';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import Share from 'react-native-share';
// The sheet loads lazily, and compiling it would outlast a test's wait.
import '../../src/components/safety/ReportSheet';
import {
  captureCrash,
  startCrashReports,
  stopCrashReports,
} from '../../src/services/device/crash-reports.service';
import { answerDialog, neighbour, openApp, press, server, user } from '../support/app';

test('a report is sent from a post, and a moderator hides the post', async () => {
  const [olga, mo] = [await neighbour('Olga'), await neighbour('Mo')];
  const { id } = await olga.post({ title: 'Fireworks' });
  await server.command('moderator', 'add', mo.email);
  await openApp({ as: mo, at: `/posts/${id}` });

  await press('More options');
  await press('Report post');
  await press('Send report');
  await screen.findByText('Choose a reason');
  await press('Unsafe', 'radio');
  await user.paste(screen.getByLabelText('Tell us more (optional)'), 'They are damp');
  await press('Send report');
  await screen.findByText('Thank you. Your report was sent.');
  await press('Done');

  await press('Back');
  await press('Moderation', 'tab');
  await screen.findByText('They are damp');
  await press('Hide post');
  await screen.findByText('Reason that Olga is told');
  await user.press(screen.getAllByRole('button', { name: 'Hide post' }).at(-1));
  await screen.findByText('No open reports');
  expect((await olga.api('getPost', { params: { id } })).status).toBe('hidden');
});

test('Settings save a switch, share the export and delete the account', async () => {
  const ada = await neighbour('Ada');
  await openApp({ as: ada, at: '/settings' });
  fireEvent(await screen.findByLabelText('Search alert matches'), 'valueChange', false);
  await waitFor(async () => expect((await ada.api('getMe')).prefs.alerts).toBe(false));

  await press('Export my data');
  await waitFor(() => expect(Share.open).toHaveBeenCalled());
  const path = Share.open.mock.lastCall[0].url.replace('file://', '');
  expect(readFileSync(path, 'latin1')).toMatch(/^PK.*users\.json/s);

  await press('Delete account');
  await press('Delete my account');
  await answerDialog('Delete');
  await screen.findByText('Continue with e-mail');
  await expect(ada.api('getMe')).rejects.toThrow('signed_out');
  await waitFor(async () => expect(await Files.exists(path)).toBe(false));
});

test('a crash report holds the user id and nothing that the error quotes', async () => {
  const sentry = createServer().listen(0, '127.0.0.1');
  await once(sentry, 'listening');
  startCrashReports(`http://key@127.0.0.1:${sentry.address().port}/1`, 'user-7');
  captureCrash(new RangeError('Ring at Quokka, 52.520008 /api/map/tiles/light/14/8802/5373'));
  const [request, response] = await once(sentry, 'request');
  const envelope = await text(request);
  response.end('{}');
  stopCrashReports();
  sentry.close();

  expect(envelope).toContain('"user":{"id":"user-7"}');
  expect(envelope).toContain('RangeError');
  expect(envelope).not.toMatch(/Quokka|52\.520008|tiles/);
});
