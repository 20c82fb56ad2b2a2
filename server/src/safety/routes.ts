import type { Api } from '../http/api';
import { block, listBlocked, unblock } from './blocks';

export function registerSafety({ ctx, route }: Api): void {
  route('blockUser', ({ viewer, params }) =>
    ctx.transact(tx => block(tx, viewer.id, params.userId)),
  );

  route('unblockUser', ({ viewer, params }) =>
    ctx.transact(tx => unblock(tx, viewer.id, params.userId)),
  );

  route('blockedUsers', ({ viewer, query }) => listBlocked(ctx, viewer.id, query.cursor));
}
