import type { Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Button, InlineError, type ButtonProps } from '..';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { keepConversation } from '../../services/chat';

interface ContactButtonProps extends Partial<Omit<ButtonProps, 'onPress'>> {
  post: Pick<Post, 'id' | 'type'>;
}

/** Opens my chat about a post, starting it if need be. */
export function ContactButton({ post, ...button }: ContactButtonProps): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const start = useApiMutation('startConversation', {
    invalidates: ['myThreads'],
    onSuccess: conversation => {
      keepConversation(conversation);
      navigate('Chat', { conversationId: conversation.id });
    },
  });
  return (
    <>
      <InlineError error={start.error} />
      <Button
        icon="chat-outline"
        label={t(post.type === 'repair' ? 'handover.canHelp' : 'handover.next.contact')}
        busy={start.isPending}
        onPress={() => start.mutate({ body: { postId: post.id } })}
        {...button}
      />
    </>
  );
}
