import {
  ApiError,
  DAY_MS,
  LIMITS,
  newPostSchema,
  type Category,
  type PostType,
} from '@giveaway/core';
import { guessCategory } from '@giveaway/core/words';
import * as z from 'zod';
import type { DraftPost } from '../../stores/outbox.store';

/** What a post's form holds. Every key is present, since that is how errors find their field. */
export interface PostValues {
  type: PostType;
  title: string;
  description: string;
  /** Undefined for as long as it follows the title. */
  category: Category | undefined;
  photoKeys: string[];
  /** Undefined means home, or when editing, where the post already is. */
  lat: number | undefined;
  lng: number | undefined;
  groupId: string | null;
  wantsInExchange: string;
  maxLendDays: string;
  /** Null while it is switched off, and empty while no time is entered. */
  chooseAt: string | null;
  goBy: string | null;
  alert: DraftPost['alert'];
  offerTo: string[];
}

const USUAL_LEND_DAYS = 7;

export const canGoBy = (type: PostType): boolean => type === 'give' || type === 'swap';

export function valuesOf(post: Partial<DraftPost>): PostValues {
  return {
    type: post.type ?? 'give',
    title: post.title ?? '',
    description: post.description ?? '',
    category: post.category,
    photoKeys: post.photoKeys ?? [],
    lat: post.lat,
    lng: post.lng,
    groupId: post.groupId ?? null,
    wantsInExchange: post.wantsInExchange ?? '',
    maxLendDays: String(post.maxLendDays ?? USUAL_LEND_DAYS),
    chooseAt: post.chooseAt ?? null,
    goBy: post.goBy ?? null,
    alert: post.alert,
    offerTo: post.offerTo ?? [],
  };
}

/** Leaves out what belongs to a type that was tried and dropped. */
export function postOf(values: PostValues): DraftPost {
  const { type, wantsInExchange, maxLendDays, chooseAt, goBy, alert, offerTo, ...common } = values;
  return {
    ...common,
    type,
    ...(type === 'swap' && { wantsInExchange }),
    ...(type === 'lend' && { maxLendDays: Number(maxLendDays) }),
    ...(type === 'give' && { chooseAt }),
    ...(canGoBy(type) && { goBy }),
    ...(type === 'wanted' && { alert }),
    ...(type === 'give' && offerTo.length > 0 && { offerTo }),
  };
}

/** The server would say the same, but only once the post has been through the outbox. */
export function timeRefusal({ chooseAt, goBy }: DraftPost): ApiError | undefined {
  const isAhead = (time: string): boolean => {
    const left = Date.parse(time) - Date.now();
    return left > 0 && left <= LIMITS.postLifeDays * DAY_MS;
  };
  if (chooseAt && !isAhead(chooseAt)) return new ApiError('choose_range', 'chooseAt');
  if (goBy && !isAhead(goBy)) return new ApiError('go_by_range', 'goBy');
}

export function categoryOf({ category, title }: Pick<PostValues, 'category' | 'title'>): Category {
  return category ?? guessCategory(title);
}

export const postFormSchema = z.preprocess(postOf, newPostSchema);
