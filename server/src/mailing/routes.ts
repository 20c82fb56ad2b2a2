import type { Api } from '../http/api';
import { bundleMail } from './bundle';
import { sendMail } from './send';

/** A mail tells how posts and pickups stand when it leaves, so mailing stands above them. */
export function registerMailing({ ctx }: Api): void {
  ctx.jobs.register(bundleMail, sendMail);
}
