import type { Conversation } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { PostThumb, Touchable } from '../../components';
import { size, space } from '../../libs/theme';
import { titleOf } from './wording';

export function ThingThumb({ thing, side }: { thing: Conversation; side?: number }): ReactElement {
  const photoKeys = thing.post.photoKey ? [thing.post.photoKey] : [];
  return <PostThumb post={{ photoKeys }} size={side ?? size.touch} />;
}

/** Leads to the post of a conversation, for as long as that can be opened. */
export function ThingLink(props: { thing: Conversation; children?: ReactNode }): ReactElement {
  const { thing, children } = props;
  const { navigate } = useNavigation();
  return (
    <Touchable
      aria-label={children ? undefined : titleOf(thing)}
      disabled={!thing.post.visible}
      onPress={() => navigate('PostDetail', { postId: thing.postId })}
      style={thingStyles.row}
    >
      {children ?? <ThingThumb thing={thing} />}
    </Touchable>
  );
}

export const thingStyles = StyleSheet.create({
  row: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.md },
});
