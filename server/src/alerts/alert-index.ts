import {
  EARTH_RADIUS_M,
  Grid,
  RADIANS_PER_DEGREE,
  type Category,
  type Point,
} from '@giveaway/core';
import { sql } from 'kysely';
import type { Tables } from '../db/database';
import { addRows, numbersIn, numbersOf } from '../db/index-tables';
import { isAmong } from '../db/lists';
import type { AlertRow } from '../db/tables/alerts';
import type { PostRow } from '../db/tables/posts';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Scope } from '../platform/transaction';
import { approxPointOf } from '../location/post-place';
import { hashTerm } from '../search/hashing';
import { filingTerms, lookupTerms, readText } from '../search/matcher';
import type { Reindexing } from '../search/rebuild';
import { asksForKindOf, centreOf, WORDING, type Criteria } from './criteria';
import { mayAnswer, questionsOf, type Question } from './questions';

export type IndexedAlert = Criteria & Pick<AlertRow, 'seq'>;

/** Cells are large, so that an alert's circle touches only one or two. */
const GRID = new Grid(100_000);
const EARTH_RADIUS_MM = EARTH_RADIUS_M * 1000;

const categoryTerm = (category: Category | null): string => `category:${category}`;

/** In these coordinates, SQL can test a distance by plain arithmetic anywhere on Earth. */
function inSpace({ lat, lng }: Point): { x: number; y: number; z: number } {
  const fromAxis = EARTH_RADIUS_MM * Math.cos(lat * RADIANS_PER_DEGREE);
  return {
    x: Math.round(fromAxis * Math.cos(lng * RADIANS_PER_DEGREE)),
    y: Math.round(fromAxis * Math.sin(lng * RADIANS_PER_DEGREE)),
    z: Math.round(EARTH_RADIUS_MM * Math.sin(lat * RADIANS_PER_DEGREE)),
  };
}

function termsOf({ query, category }: Question): number[] {
  const terms = filingTerms(query);
  return (terms.length > 0 ? terms : [categoryTerm(category)]).map(hashTerm);
}

export async function indexAlerts(scope: Scope, alerts: IndexedAlert[]): Promise<void> {
  const circles: Tables['alertCircles'][] = [];
  const filed = new Map<string, Tables['questionTerms'][]>();
  for (const alert of alerts) {
    const metres = alert.radiusKm * 1000;
    const reach = Math.round(2 * EARTH_RADIUS_MM * Math.sin(metres / EARTH_RADIUS_M / 2));
    const cells = GRID.cellsAround(centreOf(alert), metres);
    for (const asked of questionsOf(alert)) {
      const question = asked.hash;
      for (const cell of cells) {
        circles.push({ question, cell, alertSeq: alert.seq, ...inSpace(centreOf(alert)), reach });
        const key = `${question} ${cell}`;
        if (!filed.has(key))
          filed.set(
            key,
            termsOf(asked).map(term => ({ term, cell, question })),
          );
      }
    }
  }
  // Having read the terms, this transaction conflicts with one that removes them as unused.
  await scope.db
    .selectFrom('questionTerms')
    .select(row => row.fn.countAll().as('count'))
    .where(
      isAmong(scope.engine, sql`question`, [...new Set(circles.map(circle => circle.question))]),
    )
    .where(isAmong(scope.engine, sql`cell`, [...new Set(circles.map(circle => circle.cell))]))
    .execute();
  await addRows(
    scope,
    'questionTerms',
    [...filed.values()].flat().sort((one, other) => one.term - other.term),
  );
  await addRows(
    scope,
    'alertCircles',
    circles.sort((one, other) => one.question - other.question),
  );
}

/** A question's terms go with the last alert that asks it there. */
export async function unindexAlert({ db }: Scope, alertSeq: number): Promise<void> {
  const circles = await db
    .deleteFrom('alertCircles')
    .where('alertSeq', '=', alertSeq)
    .returning(['question', 'cell'])
    .execute();
  for (const asked of circles) {
    const others = db
      .selectFrom('alertCircles')
      .select('alertSeq')
      .where(row => row.and(asked));
    await db
      .deleteFrom('questionTerms')
      .where(row => row.and(asked))
      .where(row => row.not(row.exists(others)))
      .execute();
  }
}

export const reindexAlerts = defineJob<Reindexing>({
  name: 'alerts.reindex',
  priority: 'low',
  step: inTransaction(async (tx, { afterSeq }) => {
    const alerts = await tx.db
      .selectFrom('alerts')
      .selectAll()
      .where('seq', '>', afterSeq)
      .orderBy('seq')
      .limit(BATCH_SIZE)
      .execute();
    // A new vocabulary may give an alert other questions.
    for (const { seq } of alerts) await unindexAlert(tx, seq);
    await indexAlerts(
      tx,
      alerts.filter(alert => alert.enabled),
    );
    const last = alerts.at(-1);
    return last && { afterSeq: last.seq };
  }),
});

/**
 * The `seq` of every enabled alert in reach that asks for a thing in the post, whoever owns it.
 * Its wishes and left-out words are still to be judged.
 */
export async function matchingAlerts(
  scope: Scope,
  post: PostRow,
  text = readText(post.title, post.description),
): Promise<Set<number>> {
  const { db, engine } = scope;
  const terms = [categoryTerm(post.category), ...lookupTerms(text)];
  const point = approxPointOf(post);
  const { x, y, z } = inSpace(point);
  const cell = GRID.cellOf(point);
  const asked = db
    .selectFrom('questionTerms')
    .select('question')
    .where(isAmong(engine, sql`term`, terms.map(hashTerm)))
    .where('cell', '=', cell);
  const inReach = db
    .selectFrom('alertCircles')
    .select('question')
    .select(row => row.fn.min('alertSeq').as('firstSeq'))
    .select(numbersOf('alertSeq').as('seqs'))
    .where('question', 'in', asked)
    .where('cell', '=', cell)
    .where(
      sql<boolean>`(x - ${x}) * (x - ${x}) + (y - ${y}) * (y - ${y}) + (z - ${z}) * (z - ${z}) <= reach * reach`,
    )
    .groupBy('question');
  const questions = await db
    .selectFrom(inReach.as('inReach'))
    .innerJoin('alerts', 'alerts.seq', 'inReach.firstSeq')
    .select(['question', 'seqs', 'category', 'types', ...WORDING])
    .execute();
  const answered = questions.filter(
    row => asksForKindOf(row, post) && mayAnswer(text, row.question, row),
  );
  return new Set(numbersIn(answered.map(row => row.seqs).join()));
}
