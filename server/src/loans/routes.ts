import { onParting } from '../groups/parting';
import type { Api } from '../http/api';
import { eachChange, postsChanged } from '../posts/lifecycle';
import { accountDeleted } from '../safety/events';
import { countLoansOut, listLoans, listTakenDays, ownLoan, showLoan } from './queries';
import { requestLoan } from './request';
import { endAbandoned, followPost, passLastDays } from './running';
import { acceptLoan, cancelLoan, cancelUnstarted, returnLoan, startLoan } from './steps';

const STEPS = [
  ['acceptLoan', acceptLoan],
  ['startLoan', startLoan],
  ['returnLoan', returnLoan],
  ['cancelLoan', cancelLoan],
] as const;

export function registerLoans({ ctx, route }: Api): void {
  route('getLoan', ({ viewer, params }) => showLoan(ctx, viewer.id, params.id));
  route('loans', ({ viewer, params, query }) => listLoans(ctx, viewer.id, params.id, query.cursor));
  route('myLoans', ({ viewer }) => countLoansOut(ctx, viewer.id));
  route('takenDays', ({ viewer, params }) => listTakenDays(ctx, viewer.id, params.id));
  route('requestLoan', ({ viewer, params, body }) =>
    ctx.transact(async tx =>
      showLoan(tx, viewer.id, await requestLoan(tx, viewer.id, params.id, body)),
    ),
  );

  for (const [name, step] of STEPS) {
    route(name, ({ viewer, params }) =>
      ctx.transact(async tx => {
        await step(tx, await ownLoan(tx, viewer.id, params.id), viewer.id);
        return showLoan(tx, viewer.id, params.id);
      }),
    );
  }

  ctx.events.on(postsChanged, eachChange(followPost));
  onParting(ctx, (tx, parting) => tx.start(cancelUnstarted, parting));
  ctx.events.on(accountDeleted, ({ userId }, tx) => tx.start(endAbandoned, { userId }));
  ctx.jobs.register(cancelUnstarted, passLastDays, endAbandoned);
}
