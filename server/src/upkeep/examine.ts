import { UPKEEP_TOPICS, type UpkeepTopic } from '@giveaway/core';
import { checkedStreetFile } from '../map/street-file';
import { moderatorIds } from '../moderation/waiting';
import { hasImprint } from '../pages/routes';
import type { Context } from '../platform/context';
import { listFailedJobs } from '../platform/jobs';
import { foundedAt } from '../platform/town-age';
import { causeOf, fault, well, type Check, type Finding } from './finding';
import { checkAddress, checkMail, checkPhotoStore } from './reach';
import { checkBackup, checkDisk } from './storage';

const CHECKS: Record<UpkeepTopic, Check> = {
  mail: checkMail,
  address: checkAddress,
  async map({ settings }) {
    const file = await checkedStreetFile(settings.MAP_FILE);
    return file
      ? well(`It is drawn from ${file}.`)
      : fault(
          'People see no streets. Cut a map as docs/map-and-places.md shows, and set MAP_FILE.',
        );
  },
  imprint: async ctx =>
    hasImprint(ctx)
      ? well('It says who runs this town.')
      : fault('It names nobody. Set OPERATOR_CONTACT to your name, postal address and e-mail.'),
  async moderators(ctx) {
    const { length } = await moderatorIds(ctx);
    if (length > 0) return well(`${length} can read reports.`);
    return (await foundedAt(ctx)) === undefined
      ? well('Nobody has joined yet.')
      : fault('Nobody reads reports. Name one with "giveaway moderator add EMAIL".');
  },
  photos: checkPhotoStore,
  disk: checkDisk,
  backup: checkBackup,
  async jobs(ctx) {
    const failed = (await listFailedJobs(ctx)).map(({ name, count }) => `${count} of ${name}`);
    return failed.length === 0
      ? well('None is set aside.')
      : fault(
          `Set aside: ${failed.join(', ')}. "giveaway jobs" says why, and "giveaway jobs retry" runs them again.`,
        );
  },
};

/** What is well and what needs doing, for the operator's command and the moderators' tab alike. */
export function examine(ctx: Context): Promise<(Finding & { topic: UpkeepTopic })[]> {
  return Promise.all(
    UPKEEP_TOPICS.map(async topic => ({
      topic,
      ...(await CHECKS[topic](ctx).catch((error: unknown) => fault(causeOf(error)))),
    })),
  );
}
