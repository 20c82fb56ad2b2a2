import type { PageTexts } from './texts';

export const english: PageTexts = {
  language: 'English',
  noContact: 'The operator of this server has not published contact details yet.',
  titles: {
    rules: 'Community rules',
    privacy: 'Privacy',
    imprint: 'Contact',
    'delete-account': 'Delete your account',
  },
  bodies: {
    rules: `
Giveaway works because neighbours can trust each other. You accept these rules when you set up your profile.

## Everything is free
Never ask for or offer money, postage or vouchers. No advertising, and no collecting things to sell them.

## Be honest and reliable
Describe things as they are, with your own photos. Come when you said you would, or cancel in good time. Return what you borrow.

## Be kind
We do not tolerate harassment, threats, hate, or sexual or violent content. Never publish someone else's address, picture or messages.

## What may not be posted
- Weapons, fireworks and dangerous chemicals
- Medicine, drugs, tobacco and alcohol
- Animals
- Stolen, counterfeit, recalled or unsafe things
- Food that is past its use-by date or was not kept cold
- Anything else that the law forbids

## If something is wrong
You can report any post, message or person, and block anyone. Nobody learns who reported them. Three reports hide a post until a moderator has looked at it.

Moderators can hide posts and suspend accounts, and you are told the reason. If you disagree, [write to us](/imprint?lang=en).`,

    privacy: `
Giveaway has no advertising and no tracking, and your data is not sold.

## Who is responsible
{{contact}}

## What is stored, and why
To run the service for you, we store your e-mail address, display name, profile photo, home location and settings, and what you create: posts, photos, messages, search alerts, swaps, loans, ratings, group memberships, suggested places, blocks and reports. If you choose “New near you”, we store the day of your last visit, and stop that mail after six months without one. If you sign in with Google or Apple, we store the id that they give you.

If a new account sends links to five people, moderators are shown the last link, and nothing else of its chats. To slow down abuse, a keyed hash of your network address is kept for a day when you ask for or enter a sign-in code, and then for as long as that sign-in lasts. The only cookie keeps you signed in.

## Who sees what
- Neighbours see your name, photo, ratings and posts. A group's posts are seen by its members only.
- If you share a post by link, anyone who has the link sees its title, type, first photo and nearest town, until you switch it off or the post ends.
- Nobody sees your e-mail address or exact location. Posts show a point that has been moved by up to about 600 metres. Your address reaches someone only if you send it to them.
- The place and all other hidden details are removed from every photo.
- Chats are seen by the two people in them. Moderators see a message or a group's post only when it is reported. Of a post that a group's admin hides, they see the title, its owner and the group's name. Chats are not end-to-end encrypted.

## Crash reports
{{crashReports}}

## How long
Your data stays until you delete it or your account. An account whose profile was never set up is deleted after about a month, and a sign-in ends after a year without use. The copy of something reported is erased within 30 days after the case is closed.

When you delete your account, it is hidden at once, and your profile, posts, photos and the text of your messages are erased within 30 days, usually within minutes. Reported content is kept until its case is closed, and for 30 days at most. Groups, approved places and the stars that you gave remain, without your name.

**A keyed hash of your e-mail address stays.** It cannot be turned back into the address. It only serves to ensure that joining again, also under another spelling of the address, escapes no suspension, block or limit on reports. The same goes for an address that you replace while you are blocked or reported. Without any of these, it goes after 400 days.

## Your rights
In Settings you can correct your profile, export all your data and [delete your account](/delete-account?lang=en). You may also object to the use of your data, ask us to restrict it, and complain to your data protection authority.`,

    imprint: `
This Giveaway server is run by:

{{contact}}

Write to us about a moderator's decision, about your data, or about anything unlawful that you have seen here. In an emergency, call the police.`,

    'delete-account': `
1. [Open Giveaway](/settings), on your phone or here in the browser, and sign in.
2. Go to **Profile**, then **Settings**.
3. If you want a copy of your data, choose **Export my data** first.
4. Choose **Delete account** and confirm.

Your account is hidden at once. Your profile, posts, photos and the text of your messages are erased within 30 days, usually within minutes. This cannot be undone. The [privacy page](/privacy?lang=en) lists the little that stays.

## If you cannot sign in
If your account is suspended, write to us from its e-mail address, and we will export or delete it for you.

{{contact}}`,
  },
  crashReports: {
    on: 'When the app fails, it sends a report to Sentry: your account id, the app’s version, the kind of device, and the kind of error and where in the code it happened. A report never holds a location or anything that you wrote.',
    off: 'The app sends no crash reports.',
  },
};
