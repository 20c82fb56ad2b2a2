import { ApiError } from '@giveaway/core';
import { useState, type ReactElement, type ReactNode } from 'react';
import { Button, Column, IconButton, InlineError, MenuRow, Sheet, Text } from '..';
import type { ButtonProps } from '..';
import { useT } from '../../libs/i18n';
import type { ColorName } from '../../libs/theme';
import { useOnline } from '../../services/api';
import type { ChatItem } from '../../stores/outbox.store';
import { ContactButton } from '../asking/ContactButton';
import { CollectedCheck } from './CollectedCheck';
import type { StepName } from './nextStep';
import type { Subject } from './situation';
import { useSteps } from './useSteps';

interface StepProps {
  subject: Subject;
  /** Steps that lead to the screen that is showing, or that it offers in its own way. */
  without?: StepName[];
}

function UnsentAddress({ item }: { item: ChatItem }): ReactElement {
  const t = useT();
  const online = useOnline();
  if (item.state === 'refused')
    return <InlineError error={new ApiError(item.problem ?? 'invalid')} />;
  const what = t(item.kind === 'takeBack' ? 'handover.next.takeBack' : 'chat.kinds.pin');
  return (
    <Text role="status" variant="secondary">
      {what} · {t(online ? 'chat.sending' : 'chat.waiting')}
    </Text>
  );
}

/** The one filled button. */
export function NextStep(props: StepProps & Pick<ButtonProps, 'small' | 'variant'>): ReactElement {
  const { subject, without, ...look } = props;
  const { post, pickup } = subject;
  const t = useT();
  const { next, steps, sheet, question, unsent } = useSteps(subject);
  const step = steps.find(({ name }) => name === next && !without?.includes(name));
  const awaitsGiver = post?.ownerId === pickup?.person.id && !!pickup?.receivedIds.length;
  // A chat tells both of these in its thread.
  const inChat = without?.includes('chat');
  return (
    <>
      {unsent && !inChat && <UnsentAddress item={unsent} />}
      {awaitsGiver && !inChat && (
        <Text role="status" variant="secondary">
          {t('handover.received.waiting', { name: pickup.person.displayName })}
        </Text>
      )}
      {question && <CollectedCheck {...question} />}
      {next === 'contact' && post && !inChat && <ContactButton post={post} {...look} />}
      {step && <Button icon={step.icon} label={step.label} onPress={step.onPress} {...look} />}
      {sheet}
    </>
  );
}

interface StepMenuProps extends StepProps {
  title: string;
  /** Names its button. */
  label?: string;
  fill?: ColorName;
  /** The screen's own rows, below the steps. */
  children?: (close: () => void) => ReactNode;
}

/** All steps but the next, behind one button. */
export function StepMenu(props: StepMenuProps): ReactElement {
  const { subject, without, title, label, fill, children } = props;
  const t = useT();
  const { next, steps, sheet } = useSteps(subject);
  const [open, setOpen] = useState(false);
  const close = (): void => setOpen(false);
  return (
    <>
      <IconButton
        icon="dots-horizontal"
        fill={fill}
        label={label ?? t('chat.menu')}
        onPress={() => setOpen(true)}
      />
      <Sheet visible={open} title={title} onClose={close}>
        <Column>
          {steps
            .filter(({ name }) => name !== next && !without?.includes(name))
            .map(({ name, onPress, ...row }) => (
              <MenuRow
                key={name}
                {...row}
                onPress={() => {
                  close();
                  onPress();
                }}
              />
            ))}
          {children?.(close)}
        </Column>
      </Sheet>
      {sheet}
    </>
  );
}
