import type { Conversation, Message } from '@giveaway/core';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Button, Text } from '../../components';
import { formatDayTime, formatTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, space } from '../../libs/theme';
import { nameOf } from '../../components/safety/blocking';
import { openReport } from '../../components/safety/ReportHost';
import { attachmentOf } from './attachments';
import { Bubble } from './Bubble';
import { noticeOf } from './wording';

interface MessageRowProps {
  message: Message;
  conversation: Conversation;
  isMyLast: boolean;
  onReported?: () => void;
}

function Notice({ message, conversation }: MessageRowProps): ReactElement {
  const t = useT();
  const { pickupAt } = message;
  return (
    <View style={useStyles().notice}>
      <Text variant="secondary" color="accent" center>
        {noticeOf(message, conversation)}
      </Text>
      {!!pickupAt && (
        <Text variant="secondary" color="text" center>
          {t('handover.pickupAt', { time: formatDayTime(pickupAt) })}
        </Text>
      )}
    </View>
  );
}

export function MessageRow(props: MessageRowProps): ReactElement {
  const { message, conversation, isMyLast, onReported } = props;
  const { partner, partnerReadPosition } = conversation;
  const t = useT();
  if (message.kind === 'system') return <Notice {...props} />;

  const mine = message.senderId !== partner.id;
  // What was saved on the device may be from before the account was deleted.
  if (!mine && partner.deleted) return <Bubble mine={false} text={t('chat.kinds.removed')} />;

  const time = formatTime(message.createdAt);
  const state = t(partnerReadPosition >= message.position ? 'chat.seen' : 'chat.sent');
  const note = isMyLast ? `${time} · ${state}` : time;
  return (
    <Bubble
      mine={mine}
      text={message.text}
      attachment={attachmentOf(message)}
      wide={message.kind !== 'photo'}
      note={note}
      noteLabel={`${mine ? t('chat.me') : nameOf(partner)}, ${note}`}
    >
      {!mine && onReported && (
        <Button
          small
          variant="outline"
          icon="flag-outline"
          label={t('chat.reportThis')}
          onPress={() => {
            onReported();
            openReport('message', message.id);
          }}
        />
      )}
    </Bubble>
  );
}

const useStyles = makeStyles(colors => ({
  notice: {
    alignSelf: 'center',
    maxWidth: '92%',
    marginVertical: space.xs,
    paddingHorizontal: space.md,
    paddingVertical: 6,
    borderRadius: radius.card,
    backgroundColor: colors.soft,
  },
}));
