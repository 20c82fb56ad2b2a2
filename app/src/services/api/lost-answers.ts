import type { RouteName } from '@giveaway/core';
import { newId } from '../device/device.service';
import { call, type AnyInput, type Input, type Output } from './client';
import { hasCode, isRefusal } from './errors';

export type FindOutcome<Name extends RouteName> = (
  input: Input<Name>,
) => Promise<Output<Name> | undefined>;

type Fields = Record<string, unknown>;

/** `gone` means that it has made way for a new record, and `stays` that it is too late for that. */
type Correction<Name extends RouteName> = (
  earlier: Output<Name>,
  body: unknown,
) => Promise<Output<Name> | 'gone' | 'stays'>;

/** How the values of a later try take the place of those that an earlier one stored. */
const CORRECTIONS: { [Name in RouteName]?: Correction<Name> } = {
  createGroup: ({ id }, body) => call('updateGroup', { params: { id }, body }),
  createAlert: ({ id }, body) => call('updateAlert', { params: { id }, body }),
  async proposeSwap({ id, status }) {
    if (status === 'accepted') return 'stays';
    if (status === 'pending') await call('withdrawSwap', { params: { id } });
    return 'gone';
  },
  async requestLoan({ id, status, acceptedAt }) {
    if (acceptedAt && status !== 'cancelled') return 'stays';
    if (status === 'requested') await call('cancelLoan', { params: { id } });
    return 'gone';
  },
};

let tellPerson: (() => void) | undefined;

/** Names who says that the values of an earlier try stay. */
export function onFirstTryCounted(listener: () => void): () => void {
  tellPerson = listener;
  return () => (tellPerson = undefined);
}

const same = (one: unknown, other: unknown): boolean =>
  JSON.stringify(one) === JSON.stringify(other);

function cameFrom(record: Fields, earlier: Fields = {}, latest: Fields = {}): boolean {
  const changed = Object.keys(earlier).filter(key => !same(earlier[key], latest[key]));
  return (
    !!earlier.id && earlier.id === record.id && changed.some(key => same(earlier[key], record[key]))
  );
}

/** Calls a route for one control, and reckons with its earlier tries that got no answer. */
export function mindingLostAnswers<Name extends RouteName>(
  name: Name,
): (input: Input<Name>, findOutcome?: FindOutcome<Name>) => Promise<Output<Name>> {
  let unanswered: AnyInput[] = [];
  let freshId: string | undefined;

  return async function attempt(input, findOutcome): Promise<Output<Name>> {
    const typed = input as AnyInput;
    const body = (freshId ? { ...(typed.body as Fields), id: freshId } : typed.body) as Fields;
    const sent = { ...typed, body };
    let result = await call(name, sent).catch(async (error: unknown) => {
      if (!isRefusal(error)) unanswered.push(sent);
      if (!unanswered.some(({ params }) => same(params, sent.params))) throw error;
      if (name.startsWith('delete') && hasCode(error, 'not_found'))
        return { ok: true } as Output<Name>;
      return (await findOutcome?.(input).catch(() => undefined)) ?? Promise.reject(error);
    });
    if (unanswered.some(earlier => cameFrom(result as Fields, earlier.body as Fields, body))) {
      const corrected = (await CORRECTIONS[name]?.(result, body)) ?? 'stays';
      if (corrected === 'gone') {
        freshId = newId();
        return attempt(input, findOutcome);
      }
      if (corrected === 'stays') tellPerson?.();
      else result = corrected as typeof result;
    }
    [unanswered, freshId] = [[], undefined];
    return result;
  };
}
