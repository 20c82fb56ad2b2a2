import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { Badge, ButtonRow, Card, IconButton, InlineError, Row, Text, type IconName } from '..';
import { useT } from '../../libs/i18n';
import { isRefusal } from '../../services/api';

export interface Step {
  label: string;
  second?: boolean;
  call: {
    mutate: (input: { params: { id: string } }) => void;
    isPending: boolean;
    error: unknown;
    submittedAt: number;
  };
  offered: boolean;
}

interface DealCardProps {
  id: string;
  title: string;
  icon: IconName;
  status: string;
  /** Every step, so that a refusal still shows after its button is gone. */
  steps: Step[];
  /** Given outside the chat, to link to it. */
  conversationId?: string;
  children: ReactNode;
}

/** A swap proposal or a loan, with the steps that the person can take next. */
export function DealCard(props: DealCardProps): ReactElement {
  const { id, title, icon, status, steps, conversationId, children } = props;
  const t = useT();
  const navigation = useNavigation();
  const offered = steps.filter(step => step.offered);
  const [latest] = [...steps].sort((a, b) => b.call.submittedAt - a.call.submittedAt);
  // A step whose answer was lost, and which is no longer offered, has happened.
  const failure = latest && (latest.offered || isRefusal(latest.call.error)) && latest.call.error;

  return (
    <Card role="group" aria-label={title}>
      <Row>
        <Text variant="cardTitle" style={{ flex: 1 }}>
          {title}
        </Text>
        {conversationId && (
          <IconButton
            icon="chat-outline"
            label={t('handover.next.chat')}
            onPress={() => navigation.navigate('Chat', { conversationId })}
          />
        )}
      </Row>
      {children}
      <Badge icon={icon} label={status} />
      <InlineError error={failure} />
      {offered.length > 0 && (
        <ButtonRow
          buttons={offered.map(({ label, second, call }) => ({
            label,
            variant: second ? 'outline' : 'primary',
            busy: call.isPending,
            onPress: () => call.mutate({ params: { id } }),
          }))}
        />
      )}
    </Card>
  );
}
