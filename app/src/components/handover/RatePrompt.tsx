import type { Person, Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Button } from '..';
import { useT } from '../../libs/i18n';
import { useHandover } from './useHandover';

interface RateButtonProps {
  postId: string;
  ratee: Person;
  /** There is a rating already, which may still be changed. */
  again?: boolean;
  small?: boolean;
}

export function RateButton({ postId, ratee, again, small }: RateButtonProps): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  return (
    <Button
      small={small}
      variant={again ? 'outline' : 'accent'}
      icon="star-outline"
      label={t(again ? 'handover.rate.change' : 'handover.rate.person', {
        name: ratee.displayName,
      })}
      onPress={() => navigate('Rate', { postId })}
    />
  );
}

/** Shows only while the server would take a rating. */
export function RatePrompt({ post }: { post: Post }): ReactElement | null {
  const chance = useHandover(post)?.ratingChance;
  if (!chance?.editable) return null;
  return <RateButton postId={post.id} ratee={chance.ratee} again={chance.rating !== null} />;
}
