import { lineJoined } from '../chat/line';
import type { Api } from '../http/api';
import { serveQuestion } from '../notifications/questions';
import { expiryNears } from '../posts/expiry-warning';
import { eachChange, postsChanged } from '../posts/lifecycle';
import { askOwner, checkReplies, watchFirstReply, watchTimeToChoose } from './ask-owner';
import { askIfCollected } from './collected';
import { askStillThere } from './still-there';

export function registerFollowUps(api: Api): void {
  const { events, jobs } = api.ctx;
  serveQuestion(api, 'expiring', askStillThere);
  serveQuestion(api, 'unanswered', askStillThere);
  serveQuestion(api, 'pickupCheck', askIfCollected);

  events.on(expiryNears, ({ ownerId }, tx) => askOwner(tx, ownerId));
  events.on(lineJoined, watchFirstReply);
  events.on(postsChanged, eachChange(watchTimeToChoose));
  jobs.register(checkReplies);
}
