import type { Message, Person } from '@giveaway/core';
import { scamIn } from '@giveaway/core/words';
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
  partner: Person;
  /** The things that it is about, if that needs saying. */
  topic: string;
  /** Sent or seen, on my last message. */
  state?: string;
  onReported?: () => void;
}

function Notice({ message, partner, topic }: MessageRowProps): ReactElement {
  const t = useT();
  const { pickupAt } = message;
  return (
    <View style={useStyles().notice}>
      <Text variant="secondary" color="accent" center>
        {noticeOf(message, partner)}
      </Text>
      {!!topic && (
        <Text variant="secondary" color="text" center numberOfLines={2}>
          {topic}
        </Text>
      )}
      {!!pickupAt && (
        <Text variant="secondary" color="text" center>
          {t('handover.pickupAt', { time: formatDayTime(pickupAt) })}
        </Text>
      )}
    </View>
  );
}

export function MessageRow(props: MessageRowProps): ReactElement {
  const { message, partner, topic, state, onReported } = props;
  const t = useT();
  if (message.kind === 'system') return <Notice {...props} />;

  const mine = message.senderId !== partner.id;
  // What was saved on the device may be from before the account was deleted.
  if (!mine && partner.deleted) return <Bubble mine={false} text={t('chat.kinds.removed')} />;

  const scam = mine ? undefined : scamIn(message.text);
  const note = [formatTime(message.createdAt), state, topic].filter(Boolean).join(' · ');
  return (
    <Bubble
      mine={mine}
      text={message.kind === 'pin' ? undefined : message.text}
      attachment={attachmentOf(message, partner)}
      wide={message.kind !== 'photo'}
      note={note}
      noteLabel={`${mine ? t('chat.me') : nameOf(partner)}, ${note}`}
    >
      {scam && (
        <Text variant="secondary" color="accent">
          {t(`safety.scam.${scam}`)}
        </Text>
      )}
      {!mine && (scam || onReported) && (
        <Button
          small
          variant="outline"
          icon="flag-outline"
          label={t('chat.reportThis')}
          onPress={() => {
            onReported?.();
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
