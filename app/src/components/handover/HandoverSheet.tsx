import type { Post } from '@giveaway/core';
import { Fragment, useEffect, useState, type ReactElement } from 'react';
import { Button, ChoiceRow, Column, InlineError, Loading, Sheet, ShowMore, Text } from '..';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { useApiList } from '../../services/api';
import { FoundWhich } from '../alerts/FoundThings';
import { usePickupOf } from './situation';
import { SwapWarning } from './SwapWarning';
import { ThingsToTake, useThings } from './ThingsToTake';
import { finishLabel, useFinish, useHandover } from './useHandover';

interface HandoverSheetProps {
  post: Post;
  visible: boolean;
  onClose: () => void;
  /** Ticked at first, where the post is reserved for nobody. */
  suggestedId?: string;
}

function WhoGotIt({ post, onClose, suggestedId }: HandoverSheetProps): ReactElement {
  const t = useT();
  const params = { id: post.id };
  const replies = useApiList('replies', { params });
  const handover = useHandover(post);
  const { chosen, givers = [] } = handover ?? {};
  const [picked = post.reservedForId ?? suggestedId, setPicked] = useState<string | null>();
  const [asked, setAsked] = useState(false);
  // On another device, or by a try whose answer never came.
  const isClosed = post.status === 'done';
  useEffect(() => {
    if (isClosed) onClose();
  }, [isClosed, onClose]);
  const people = [
    ...(chosen ? [chosen] : []),
    ...replies.items.map(it => it.user),
    ...givers,
  ].filter((person, index, all) => all.findIndex(({ id }) => id === person.id) === index);
  const nobodyWrote = !!handover && !replies.isPending && !replies.error && people.length === 0;
  const userId = nobodyWrote ? null : picked;
  const things = useThings(
    post,
    userId,
    other =>
      other === post ||
      (other.reservedForId === post.reservedForId &&
        !!other.reservedForId &&
        other.pickupAt === post.pickupAt),
  );
  const closing = userId ? things.ticked : [post];
  const finish = useFinish(onClose, closing);
  const swappedIds = usePickupOf(post)?.swappedIds;
  const count = closing.length;
  const kind = post.type === 'repair' || post.type === 'wanted' ? post.type : 'offer';
  const question = t(`handover.who.${kind}`);

  function submit(): void {
    setAsked(true);
    if (userId !== undefined) finish.take(closing, { userId });
  }

  return (
    <Sheet
      visible
      title={question}
      onClose={onClose}
      footer={
        <>
          {userId !== post.reservedForId && (
            <SwapWarning ending={closing} swappedIds={swappedIds} />
          )}
          <InlineError
            error={asked && userId === undefined ? t('handover.who.missing') : finish.error}
          />
          <Button
            label={count > 1 ? t('handover.finish.several', { count }) : finishLabel(post)}
            busy={finish.busy || things.loading}
            onPress={submit}
          />
        </>
      }
    >
      <Text variant="callout" color="muted">
        {t(nobodyWrote ? 'handover.who.nobodyWrote' : 'handover.who.effect')}
      </Text>
      <Column role="radiogroup" aria-label={question}>
        {people.map(person => (
          <Fragment key={person.id}>
            <ChoiceRow
              label={person.displayName}
              hint={person === chosen ? t('handover.steps.reserved') : undefined}
              selected={userId === person.id}
              onPress={() => setPicked(person.id)}
            />
            {userId === person.id && (
              <Column style={{ paddingLeft: space.md }}>
                <ThingsToTake things={things} />
              </Column>
            )}
          </Fragment>
        ))}
        <ChoiceRow
          label={t(`handover.elsewhere.${kind}`)}
          hint={t('handover.elsewhere.hint')}
          selected={userId === null}
          onPress={() => setPicked(null)}
        />
      </Column>
      {replies.isPending && <Loading />}
      <ShowMore list={replies} />
    </Sheet>
  );
}

/** Asks who got it and what else they took, and closes those posts. */
export function HandoverSheet(props: HandoverSheetProps): ReactElement | null {
  return props.visible ? (
    <FoundWhich {...props}>
      <WhoGotIt {...props} />
    </FoundWhich>
  ) : null;
}
