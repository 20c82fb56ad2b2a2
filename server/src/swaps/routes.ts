import { onParting } from '../groups/parting';
import type { Api } from '../http/api';
import { postsChanged } from '../posts/lifecycle';
import { followPosts } from './halves';
import { endPending } from './outcomes';
import { answerSwap, proposeSwap } from './proposals';
import { listProposals, ownProposal, showProposal } from './queries';

const ANSWERS = [
  ['acceptSwap', 'accepted'],
  ['declineSwap', 'declined'],
  ['withdrawSwap', 'withdrawn'],
] as const;

export function registerSwaps({ ctx, route }: Api): void {
  route('getSwapProposal', ({ viewer, params }) => showProposal(ctx, viewer, params.id));
  route('swapProposals', ({ viewer, params, query }) =>
    listProposals(ctx, viewer, params.id, query.cursor),
  );
  route('proposeSwap', ({ viewer, params, body }) =>
    ctx.transact(async tx =>
      showProposal(tx, viewer, await proposeSwap(tx, viewer.id, params.id, body)),
    ),
  );

  for (const [name, answer] of ANSWERS) {
    route(name, ({ viewer, params }) =>
      ctx.transact(async tx => {
        await answerSwap(tx, await ownProposal(tx, viewer.id, params.id), viewer.id, answer);
        return showProposal(tx, viewer, params.id);
      }),
    );
  }

  ctx.events.on(postsChanged, followPosts);
  onParting(ctx, (tx, parting) => tx.start(endPending, parting));
  ctx.jobs.register(endPending);
}
