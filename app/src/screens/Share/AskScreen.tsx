import { useEffect, type ReactElement } from 'react';
import { ErrorState, Loading, Screen } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { isRefusal, useApiMutation } from '../../services/api';
import { keepConversation } from '../../services/chat';

/** Where "I'd like this" on a shared page leads: on to the chat, or else to the post, which says why not. */
export default function AskScreen({ route, navigation }: ScreenProps<'Ask'>): ReactElement {
  const t = useT();
  const { postId } = route.params;
  const { mutate, error } = useApiMutation('startConversation', {
    invalidates: ['myThreads'],
    onSuccess(conversation) {
      keepConversation(conversation);
      navigation.replace('Chat', { conversationId: conversation.id });
    },
    onError: refusal => isRefusal(refusal) && navigation.replace('PostDetail', { postId }),
  });
  useEffect(() => mutate({ body: { postId } }), [mutate, postId]);
  return (
    <Screen title={t('post.title')}>
      {error ? (
        <ErrorState error={error} onRetry={() => mutate({ body: { postId } })} />
      ) : (
        <Loading />
      )}
    </Screen>
  );
}
