import { HANDOVER_LIMITS, type ApiError, type Post } from '@giveaway/core';
import { useState } from 'react';
import { t } from '../libs/i18n';
import { errorText, useApiMutation, type Input, type Output } from '../services/api';

type StepName =
  | 'askFor'
  | 'reservePost'
  | 'releasePost'
  | 'handOverPost'
  | 'undoHandover'
  | 'sayReceived'
  | 'denyReceived';

export interface Step<Name extends StepName> {
  take: (posts: Post[], body?: Omit<NonNullable<Input<Name>['body']>, 'also'>) => void;
  busy: boolean;
  /** Names the thing at fault. */
  error: string | undefined;
}

interface StepOptions<Name extends StepName> {
  /** What is ticked now, so that a complaint about the ticks goes when they are put right. */
  ticked?: Post[];
  onSuccess?: (result: Output<Name>, input: Input<Name>) => unknown;
  findOutcome?: (input: Input<Name>) => Promise<Output<Name> | undefined>;
}

/** Names the thing at fault, where a step was about several. */
export function refusalText(error: ApiError, posts: Pick<Post, 'title'>[]): string {
  const place = /^also\.(\d+)$/.exec(error.field ?? '')?.[1];
  const isAboutFirst = posts.length > 1 && [403, 404, 409].includes(error.status);
  const culprit = place ? posts[Number(place) + 1] : isAboutFirst && posts[0];
  return culprit ? `${culprit.title}: ${errorText(error)}` : errorText(error);
}

/** Why a step cannot be taken with this many things ticked. */
export function tickProblem(count: number): string | undefined {
  const most = HANDOVER_LIMITS.thingsPerStep;
  if (count === 0) return t('handover.things.none');
  return count > most ? t('handover.things.tooMany', { most }) : undefined;
}

/** One step on one or several posts, which the server takes for all of them or for none. */
export function useStep<Name extends StepName>(
  name: Name,
  { ticked, ...options }: StepOptions<Name> = {},
): Step<Name> {
  const { mutate, isPending, error } = useApiMutation(name, options);
  const [sent, setSent] = useState<Post[]>();

  return {
    take(posts, body) {
      setSent(posts);
      const [id, ...also] = posts.map(post => post.id);
      if (id && !tickProblem(posts.length))
        mutate({ params: { id }, body: { ...body, also } } as unknown as Input<Name>);
    },
    busy: isPending,
    error:
      sent &&
      (tickProblem((ticked ?? sent).length) ?? (error ? refusalText(error, sent) : undefined)),
  };
}
