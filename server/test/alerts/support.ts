import { randomUUID } from 'node:crypto';
import type { NewAlert, NewPost } from '@giveaway/core';
import { changePost } from '../../src/posts/lifecycle';
import { kmAway, openTown, type Client } from '../support';

/** A town with a seeker at its centre and a giver 3 km away. */
export async function openWithPair() {
  const town = await openTown();
  const seeker = await town.signUp({ name: 'Test Seeker' });
  const giver = await town.signUp({ name: 'Test Giver', home: kmAway(3) });

  /** The ids of the posts that a person was notified of. */
  async function pushes(person: Client = seeker) {
    await town.settle();
    const rows = await town.ctx.db
      .selectFrom('notifications')
      .select('postId')
      .where('userId', '=', person.id)
      .where('kind', '=', 'alert')
      .orderBy('seq')
      .execute();
    return rows.map(row => row.postId);
  }

  async function matches(query = {}, person: Client = seeker) {
    await town.settle();
    return (await person.call('matches', { query })).items;
  }

  return {
    town,
    seeker,
    giver,
    pushes,
    matches,
    /** The giver posts it and hands it to the seeker. */
    async handOver(title: string) {
      const { id } = await giver.post({ title });
      const chat = await seeker.call('startConversation', { body: { postId: id } });
      await seeker.call('sendMessage', { params: { id: chat.id }, body: { text: 'Yes please' } });
      await giver.call('handOverPost', { params: { id }, body: { userId: seeker.id } });
      await town.settle();
      return id;
    },
    matchTitles: async (query = {}) => (await matches(query)).map(match => match.post.title),
    alerts: async () => (await seeker.call('alerts')).items,
    watch: (body: NewAlert) => seeker.call('createAlert', { body: { radiusKm: 10, ...body } }),
    /** A Wanted post whose alert follows its title. */
    want: (title: string, alert = {}) =>
      seeker.post({ type: 'wanted', title, photoKeys: [], alert }),
    newCount: async () => {
      await town.settle();
      return (await seeker.call('newMatches')).count;
    },
    ask: (keywords: string, fields: Partial<NewPost> = {}) =>
      seeker.post({
        type: 'wanted',
        title: 'Looking for a bike',
        photoKeys: [],
        alert: { keywords },
        ...fields,
      }),
  };
}

/** Sets a post's columns the way that reserving, hiding or finishing it does. */
export async function setPost(town, id: string, changes) {
  await town.ctx.transact(async tx => {
    const post = await tx.db
      .selectFrom('posts')
      .selectAll()
      .where('id', '=', id)
      .executeTakeFirstOrThrow();
    await changePost(tx, post, changes);
  });
}

export async function groupOf(town, ...members: Client[]) {
  const { db } = town.ctx;
  const id = randomUUID();
  await db
    .insertInto('groups')
    .values({ id, name: 'Test club', kind: 'club', description: '', createdAt: 0 })
    .execute();
  await db
    .insertInto('memberships')
    .values(
      members.map(member => ({ groupId: id, userId: member.id, status: 'member', createdAt: 0 })),
    )
    .execute();
  return id;
}
