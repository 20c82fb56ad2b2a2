import type { ApiError, NewMessage } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { api, invalidate } from '../../services/api';
import { queueInChat } from '../../services/outbox';

/** Opens my chat about a post, after sending a first message if one is given. */
export function useOpenChat(
  postId: string,
  onOpened: () => void,
): UseMutationResult<string, ApiError, NewMessage | undefined> {
  const navigation = useNavigation();
  return useMutation({
    async mutationFn(message) {
      const { id, partner } = await api('startConversation', { body: { postId } });
      if (message)
        await queueInChat({
          kind: 'message',
          personId: partner.id,
          conversationId: id,
          body: message,
        });
      return id;
    },
    onSuccess(conversationId) {
      onOpened();
      navigation.navigate('Chat', { conversationId });
    },
    onSettled: () => void invalidate('myThreads', 'getHandover'),
  });
}
