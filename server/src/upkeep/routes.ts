import { MINUTE_MS } from '@giveaway/core';
import type { Api } from '../http/api';
import { examine } from './examine';
import { fingerprintOf } from './reach';

export function registerUpkeep({ ctx, route }: Api): void {
  route('arrival', async ({ request }) => ({
    fingerprint: fingerprintOf(ctx),
    proxies: String(request.headers['x-forwarded-for'] ?? '').match(/[^,\s]+/g)?.length ?? 0,
  }));

  // Each look logs in to the mail server, which must not happen with every visit to the tab.
  let latest: { at: number; findings: ReturnType<typeof examine> } | undefined;
  route('townFaults', async () => {
    if (!latest || Math.abs(ctx.now() - latest.at) >= MINUTE_MS)
      latest = { at: ctx.now(), findings: examine(ctx) };
    const faults = (await latest.findings).filter(finding => finding.isFault);
    return { faults: faults.map(finding => finding.topic) };
  });
}
