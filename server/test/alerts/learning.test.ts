import { refinementLabel } from '@giveaway/core';
import { expect, it } from 'vitest';
import { answerLinksIn, mailsTo, openLink, postAnswer, tap } from '../support/mail-links';
import { openWithPair } from './support';

const labelsOf = ({ refinements }) => refinements.map(one => refinementLabel(one, 'en'));

/** The seeker has dismissed an offer that matched a Wanted title, or keywords in lower case. */
async function withDismissed(asked: string, offer) {
  const pair = await openWithPair();
  const { town, seeker, giver } = pair;
  await (/^[a-z]/.test(asked) ? pair.watch({ keywords: asked }) : pair.want(asked));
  const params = { postId: (await giver.post(offer)).id };
  await town.settle();
  const [before] = await pair.alerts();
  const dismissed = await seeker.call('dismissMatch', { params });
  const learn = (label: string) =>
    seeker.call('refineAlert', {
      params,
      body: dismissed.refinements[labelsOf(dismissed).indexOf(label)],
    });
  return { ...pair, params, before, dismissed, learn };
}

it.each([
  [
    'Bike',
    { title: 'Red mountain bike' },
    'No “mountain bike”',
    'Mountainbike 26 Zoll',
    'Red bike',
  ],
  ['bike', { title: 'Red mountain bike' }, 'No “red”', 'Red bike', 'Mountain bike'],
  [
    'Rain jacket size 104',
    { title: 'Rain jacket' },
    'Only size 104',
    'Blue rain jacket',
    'Rain jacket 104',
  ],
  ['bike', { title: 'Bike lock' }, 'No accessories', 'Bike helmet', 'Bike'],
  ['Drill', { title: 'Drill', type: 'lend', maxLendDays: 7 }, 'No loans', null, 'Drill'],
  ['Desk or lamp', { title: 'Lamp' }, 'No “lamp”', 'Floor lamp', 'Desk with lamp'],
  [
    'Suche Fahrrad',
    { title: 'Kinderfahrrad' },
    'No “Kinderfahrrad”',
    'Kinderfahrrad rot',
    'Damenfahrrad',
  ],
  ['Suche Fahrrad', { title: 'Rotes Fahrrad' }, 'No “rotes”', 'Fahrrad, rot', 'Blaues Fahrrad'],
])('an alert for "%s" learns from %j: %s', async (asked, offer, label, quiet, wanted) => {
  const scene = await withDismissed(asked, offer);
  const { seeker, giver, params, pushes } = scene;
  expect(labelsOf(scene.dismissed)).toContain(label);
  const learned = await scene.learn(label);
  expect(await scene.learn(label)).toEqual(learned);
  const alike = await giver.post(quiet ? { title: quiet } : offer);
  const fitting = await giver.post({ title: wanted });
  expect(await pushes()).toEqual([params.postId, fitting.id]);

  await seeker.call('restoreMatch', { params });
  const { keywords, reading, exclude, withoutParts, types } = scene.before;
  const [undone] = await scene.alerts();
  expect(undone).toMatchObject({ keywords, reading, exclude, withoutParts });
  expect(undone.types.sort()).toEqual(types.sort());
  const listed = (await scene.matches({ loose: false })).map(match => match.post.id);
  expect(listed.sort()).toEqual([params.postId, alike.id, fitting.id].sort());
});

it.each([
  ['Sofa', 'Couch'],
  ['sofa', 'Couch'],
  ['Red bike', 'Red bicycle'],
  ['Jacke Größe 104', 'Jacke Gr. 104'],
])('never offers to leave out what "%s" asks for, as "%s" does', async (asked, title) => {
  expect((await withDismissed(asked, { title })).dismissed.refinements).toEqual([]);
});

it('learns from a tap on the page behind a match mail, which can be undone there', async () => {
  const { town, seeker, giver, want, alerts, matchTitles } = await openWithPair();
  await want('Bike');
  await giver.post({ title: 'Mountain bike' });
  await town.settle();
  await town.advance(5000);
  const [link] = answerLinksIn(mailsTo(town, seeker).at(-1));
  const state = async () => [await matchTitles(), (await alerts())[0].exclude];
  expect((await openLink(link)).labels).toEqual(['Just this one', 'No “mountain bike”']);
  expect(await state()).toEqual([['Mountain bike'], '']);

  expect((await tap(link, 'No “mountain bike”')).html).toContain('Search alert changed');
  expect(await state()).toEqual([[], 'mountain bike']);
  await postAnswer(link, 'undo');
  expect(await state()).toEqual([['Mountain bike'], '']);
  await tap(link, 'Just this one');
  expect(await state()).toEqual([[], '']);
});

it('learns only what was offered, and only from one’s own match', async () => {
  const { town, seeker, params, dismissed } = await withDismissed('Bike', { title: 'Red bike' });
  const body = { kind: 'exclude', value: 'bike' };
  expect(await seeker.outcome('refineAlert', { params, body })).toBe('409 alert_changed');
  const stranger = await town.signUp();
  expect([
    await stranger.outcome('refineAlert', { params, body: dismissed.refinements[0] }),
    await stranger.outcome('restoreMatch', { params }),
  ]).toEqual(['404 not_found', '404 not_found']);
});
