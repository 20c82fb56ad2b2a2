import { takesMessages } from '../visibility/chats';
import { notify } from '../notifications/notify';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { postIsOpen } from '../visibility/posts';

interface Choice {
  postId: string;
  chooseAt: number;
}

export const choiceDue = defineJob({
  name: 'handover.choice',
  step: inTransaction(remindToChoose),
});

export async function planChoice({ before, after }: PostChange, tx: Tx): Promise<void> {
  const { id: postId, chooseAt } = after;
  if (chooseAt !== null && chooseAt > tx.now() && chooseAt !== before?.chooseAt)
    await tx.enqueue(choiceDue, { postId, chooseAt }, chooseAt);
}

/** A clear-out has one time for all its things, and one reminder. */
async function remindToChoose(tx: Tx, { postId, chooseAt }: Choice): Promise<void> {
  const posts = await tx.db
    .selectFrom('posts as due')
    .innerJoin('posts', 'posts.ownerId', 'due.ownerId')
    .select(['posts.id', 'posts.ownerId'])
    .where('due.id', '=', postId)
    .where('posts.chooseAt', '=', chooseAt)
    .where(postIsOpen(tx.now()))
    .where(({ exists, selectFrom }) =>
      exists(
        selectFrom('conversations')
          .select('conversations.id')
          .whereRef('conversations.postId', '=', 'posts.id')
          .where('askedSeq', 'is not', null)
          .where('withdrew', '=', 0)
          .where(takesMessages),
      ),
    )
    .orderBy('posts.seq')
    .execute();
  const [first] = posts;
  if (!first) return;
  await notify(tx, {
    userId: first.ownerId,
    kind: 'timeToChoose',
    postId: first.id,
    alsoPostIds: posts.map(post => post.id),
    onceKey: `timeToChoose:${chooseAt}`,
  });
}
