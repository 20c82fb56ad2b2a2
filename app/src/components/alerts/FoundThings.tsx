import { withId, type Post } from '@giveaway/core';
import type { Reading } from '@giveaway/core/words';
import { useState, type ReactElement, type ReactNode } from 'react';
import { Banner, Button, ChoiceRow, Column, InlineError, Sheet, toast } from '..';
import { useT } from '../../libs/i18n';
import { useApiMutation, useApiQuery } from '../../services/api';

type Things = Reading['things'];

const namesOf = (things: Things, found: boolean): string =>
  things.flatMap(thing => (!!thing.found === found ? thing.text : [])).join(', ');

/** Undefined while they load. Only a Wanted post that is still looking has any. */
function useThings({ id, type, status }: Post): Things | undefined {
  const enabled = type === 'wanted' && (status === 'active' || status === 'reserved');
  const { data, isLoading } = useApiQuery('wantedThings', { params: { id } }, { enabled });
  return isLoading ? undefined : (enabled && data?.things) || [];
}

/** On a Wanted post for several things: which are ticked off, so that nobody offers those. */
export function FoundThings({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const things = useThings(post) ?? [];
  if (!things.some(thing => thing.found)) return null;
  return (
    <Banner
      icon="check"
      title={t('wanted.found.rest', { things: namesOf(things, false) })}
      text={t('wanted.found.some', { things: namesOf(things, true) })}
    />
  );
}

interface FoundWhichProps {
  post: Post;
  onClose: () => void;
  /** What closes the whole post. */
  children: ReactNode;
}

/** Before a Wanted post for several things is closed, offers to tick off only some of them. */
export function FoundWhich({ post, onClose, children }: FoundWhichProps): ReactNode {
  const t = useT();
  const things = useThings(post);
  const [closesAll, setClosesAll] = useState(false);
  const [changed, setTicked] = useState<string[]>();
  const save = useApiMutation('setFoundThings', {
    onSuccess(reading) {
      toast(t('wanted.found.rest', { things: namesOf(reading.things, false) }));
      onClose();
    },
  });
  if (!things || things.length < 2) return things && children;

  const ticked = changed ?? things.flatMap(thing => (thing.found ? thing.id : []));
  const isAll = things.every(thing => ticked.includes(thing.id));
  return (
    <>
      <Sheet
        visible={!closesAll}
        title={t('wanted.found.which')}
        onClose={onClose}
        footer={
          <>
            <InlineError error={save.error} />
            {!isAll && (
              <Button
                label={t('wanted.found.keepLooking')}
                busy={save.isPending}
                onPress={() => save.mutate({ params: { id: post.id }, body: { found: ticked } })}
              />
            )}
            <Button
              variant={isAll ? 'primary' : 'outline'}
              label={t('wanted.found.closePost')}
              onPress={() => setClosesAll(true)}
            />
          </>
        }
      >
        <Column>
          {things.map(({ id, text }) => (
            <ChoiceRow
              key={id}
              checkbox
              label={text}
              selected={ticked.includes(id)}
              onPress={() => setTicked(withId(ticked, id, !ticked.includes(id)))}
            />
          ))}
        </Column>
      </Sheet>
      {closesAll && children}
    </>
  );
}
