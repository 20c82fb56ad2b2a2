import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { Button, IconButton, InlineError, Row, Screen, StepHeading } from '../../components';
import { useSignOut } from '../../components/account/useSignOut';
import { useIsCramped } from '../../hooks/useIsCramped';
import { useLargeText } from '../../hooks/useLargeText';
import { useT } from '../../libs/i18n';
import { makeStyles, radius } from '../../libs/theme';

const STEPS = [1, 2, 3];

interface SetupStepProps {
  step: number;
  title: string;
  intro: string;
  onBack?: () => void;
  onContinue: () => void;
  busy: boolean;
  error: unknown;
  /** Stays above the button, where that leaves room to read. */
  pinned?: ReactNode;
  children: ReactNode;
}

export function SetupStep(props: SetupStepProps): ReactElement {
  const { step, title, intro, onBack, onContinue, busy, error, pinned, children } = props;
  const t = useT();
  const styles = useStyles();
  const largeText = useLargeText();
  const cramped = useIsCramped();
  // Large text would leave a map or a list no room above it.
  const isPinned = !cramped && !largeText;
  const signOut = useSignOut();
  return (
    <Screen
      scroll
      title={t('account.setup.step', { step, steps: STEPS.length })}
      onBack={onBack}
      offlineText={null}
      actions={
        <IconButton icon="logout" label={t('common.signOut.label')} onPress={signOut.mutate} />
      }
      footer={
        <>
          {isPinned && pinned}
          <InlineError error={error ?? signOut.error} />
          <Button
            label={t(step === STEPS.length ? 'account.setup.finish' : 'common.continue')}
            busy={busy}
            onPress={onContinue}
          />
        </>
      }
    >
      {!largeText && (
        <Row aria-hidden>
          {STEPS.map(bar => (
            <View key={bar} style={[styles.bar, bar <= step && styles.reached]} />
          ))}
        </Row>
      )}
      <StepHeading title={title} intro={intro} />
      {children}
      {!isPinned && pinned}
    </Screen>
  );
}

const useStyles = makeStyles(colors => ({
  bar: { flex: 1, height: 4, borderRadius: radius.pill, backgroundColor: colors.soft },
  reached: { backgroundColor: colors.accentFill },
}));
