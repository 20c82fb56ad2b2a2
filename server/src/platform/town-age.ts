import type { Scope } from './transaction';

/** When the first person joined. Undefined while the town is empty. */
export async function foundedAt({ db }: Scope): Promise<number | undefined> {
  const { first } = await db
    .selectFrom('users')
    .select(user => user.fn.min<number | null>('createdAt').as('first'))
    .executeTakeFirstOrThrow();
  return first ?? undefined;
}
