import { sql } from 'kysely';
import { addRows, numbersIn, numbersOf } from '../db/index-tables';
import { isAmong } from '../db/lists';
import type { PostRow } from '../db/tables/posts';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Scope } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { hashTerm, piecesOf } from './hashing';
import { readText } from './matcher';
import type { Reindexing } from './rebuild';

export type IndexedPost = Pick<PostRow, 'seq' | 'title' | 'description' | 'largeCell'>;

const LONGEST_PIECE = 4;
/** Of one post's different words. Each letter costs four rows, and serves only loose search. */
const MOST_PIECED_LETTERS = 1500;
/** For each word that a search may use, it looks at this many of the whole country's. */
const MOST_ELSEWHERE = 4;

export async function indexPosts(scope: Scope, posts: IndexedPost[]): Promise<void> {
  const spellings = new Map<string, string>();
  const rows = posts.flatMap(({ seq, title, description, largeCell }) => {
    const { terms, tokens } = readText(title, description);
    let letters = 0;
    for (const { folded, spelling } of new Map(
      tokens.map(token => [token.folded, token]),
    ).values()) {
      const word = folded.slice(0, MOST_PIECED_LETTERS - letters);
      if (word) spellings.set(word, spelling);
      letters += word.length;
    }
    return terms.map(term => ({ term: hashTerm(term), cell: largeCell, seq }));
  });
  // In key order, inserts touch each page once and parallel ones cannot deadlock.
  rows.sort((one, other) => one.term - other.term || one.cell - other.cell);
  await addRows(scope, 'postTerms', rows);

  const pieces = [...spellings].flatMap(([word, spelling]) =>
    [...new Set(piecesOf(word, LONGEST_PIECE))].map(piece => ({
      piece: hashTerm(piece),
      term: hashTerm(spelling),
    })),
  );
  pieces.sort((one, other) => one.piece - other.piece || one.term - other.term);
  await addRows(scope, 'wordPieces', pieces);
}

export const reindexPosts = defineJob<Reindexing>({
  name: 'posts.reindex',
  priority: 'low',
  step: inTransaction(async (tx, { afterSeq }) => {
    const posts = await tx.db
      .selectFrom('posts')
      .select(['seq', 'title', 'description', 'largeCell', 'listed'])
      .where('seq', '>', afterSeq)
      .orderBy('seq')
      .limit(BATCH_SIZE)
      .execute();
    await indexPosts(
      tx,
      posts.filter(post => post.listed),
    );
    const last = posts.at(-1);
    return last && { afterSeq: last.seq };
  }),
});

async function unindexPost({ db, engine }: Scope, post: IndexedPost): Promise<void> {
  const terms = readText(post.title, post.description).terms.map(hashTerm);
  await db
    .deleteFrom('postTerms')
    .where(isAmong(engine, sql`term`, terms))
    .where('cell', '=', post.largeCell)
    .where('seq', '=', post.seq)
    .execute();
}

/** Keeps exactly the listed posts in the index, in the transaction that changes them. */
export async function followPost({ before, after }: PostChange, scope: Scope): Promise<void> {
  const columns = ['listed', 'title', 'description', 'largeCell'] as const;
  if (columns.every(column => before?.[column] === after[column])) return;
  if (before?.listed) await unindexPost(scope, before);
  if (after.listed) await indexPosts(scope, [after]);
}

/** The terms of the words in use around the cells that may hold the needle; null if too many. */
export async function wordsHolding(
  scope: Scope,
  needle: string,
  cells: number[],
  most: number,
): Promise<number[] | null> {
  const middle = Math.max(0, Math.floor((needle.length - LONGEST_PIECE) / 2));
  const [piece = 0, ...others] = [
    needle.slice(middle, middle + LONGEST_PIECE),
    needle.slice(0, LONGEST_PIECE),
    needle.slice(-LONGEST_PIECE),
  ].map(hashTerm);
  const holdsToo = others.map(
    other => sql<boolean>`exists (select 1 from "wordPieces" as also
      where also.piece = ${other} and also.term = "wordPieces".term)`,
  );
  const mostAnywhere = most * MOST_ELSEWHERE;
  const holders = scope.db
    .selectFrom('wordPieces')
    .select('term')
    .where('piece', '=', piece)
    .$if(needle.length > LONGEST_PIECE, query => query.where(word => word.and(holdsToo)))
    .limit(sql.lit(mostAnywhere + 1));
  const isUsedHere = sql`exists (select 1 from "postTerms" where "postTerms".term = holders.term
    and cell between ${Math.min(...cells)} and ${Math.max(...cells)} limit 1 offset 0)`;
  const { anywhere, here } = await scope.db
    .selectFrom(holders.as('holders'))
    .select(word => word.fn.countAll<number>().as('anywhere'))
    .select(sql<string | null>`${numbersOf('term')} filter (where ${isUsedHere})`.as('here'))
    .executeTakeFirstOrThrow();
  const words = numbersIn(here);
  return anywhere > mostAnywhere || words.length > most ? null : words;
}
