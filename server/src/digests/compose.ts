import {
  appPath,
  appName,
  distanceLabel,
  roundedDistanceKm,
  typeLabel,
  type Locale,
} from '@giveaway/core';
import { laidOut, type Row } from '../notifications/mail/layout';
import { unsubscribeUrl } from '../notifications/mail/unsubscribe';
import { photoKeysOf } from '../photos/keys';
import { mailPhoto } from '../photos/mail-photo';
import type { Context } from '../platform/context';
import type { Attachment, Mail } from '../platform/mail';
import type { NewPost, News } from './news';

const en = {
  name: 'New near you',
  wishes: 'Neighbours are looking for',
  others: (count: number) => ` and ${count} more`,
  rest: (count: number, isCut: boolean) => `See ${isCut ? 'over ' : ''}${count} more in the app`,
  why: {
    daily: 'You chose to get this mail daily, on days with something new.',
    weekly: 'You chose to get this mail weekly, in weeks with something new.',
  },
  stop: 'Stop “New near you”',
};

const de: typeof en = {
  name: 'Neu in deiner Nähe',
  wishes: 'Das suchen deine Nachbarn',
  others: count => ` und ${count} mehr`,
  rest: (count, isCut) => `${isCut ? 'Über ' : ''}${count} mehr in der App ansehen`,
  why: {
    daily: 'Du bekommst diese E-Mail auf deinen Wunsch täglich, wenn es Neues gibt.',
    weekly: 'Du bekommst diese E-Mail auf deinen Wunsch wöchentlich, wenn es Neues gibt.',
  },
  stop: '„Neu in deiner Nähe“ abbestellen',
};

const WORDING = { en, de };

interface Reader {
  id: string;
  email: string;
  locale: Locale;
  digest: 'daily' | 'weekly';
}

async function attachmentOf(ctx: Context, post: NewPost): Promise<Attachment[]> {
  const [key] = photoKeysOf(post);
  const content = key && (await mailPhoto(ctx, key));
  return content
    ? [{ filename: 'photo.jpg', contentType: 'image/jpeg', content, cid: cidOf(post) }]
    : [];
}

const cidOf = ({ id }: NewPost): string => `${id}@giveaway`;

/** Nothing when there is nothing to say. */
export async function composeDigest(
  ctx: Context,
  reader: Reader,
  news: News,
): Promise<Mail | undefined> {
  const { offers, wishes, unshown, isCut } = news;
  const [first] = [...offers, ...wishes];
  if (!first) return undefined;
  const { id, email, locale, digest } = reader;
  const words = WORDING[locale];
  const attachments = (await Promise.all(offers.map(post => attachmentOf(ctx, post)))).flat();
  const rowOf = (post: NewPost): Row => ({
    title: post.title,
    line: `${typeLabel(post.type, locale)} · ${distanceLabel(roundedDistanceKm(post.metres), locale)}`,
    url: ctx.publicUrl + appPath('post', post.id),
    photoCid: attachments.find(({ cid }) => cid === cidOf(post))?.cid,
  });
  const others = offers.length + wishes.length + unshown - 1;
  const lead =
    offers.length > 0 ? first.title : `${first.title} (${typeLabel(first.type, locale)})`;
  return {
    to: email,
    subject: `${words.name}: ${lead}${others > 0 ? words.others(others) : ''}`,
    attachments,
    ...laidOut({
      locale,
      sender: appName(ctx.settings.TOWN_NAME),
      cards: [],
      lists: [
        { heading: words.name, rows: offers.map(rowOf) },
        { heading: words.wishes, rows: wishes.map(rowOf) },
      ],
      rest:
        unshown > 0
          ? { label: words.rest(unshown, isCut), url: ctx.publicUrl + appPath('home') }
          : undefined,
      why: words.why[digest],
      stop: { label: words.stop, url: unsubscribeUrl(ctx, { id, email }, 'digest') },
    }),
  };
}
