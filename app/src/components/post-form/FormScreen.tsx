import { LIMITS } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useT } from '../../libs/i18n';
import { useKeepingPhotos } from '../../services/photos';
import { InlineError } from '../basics/InlineError';
import { Column } from '../basics/Stack';
import { Button } from '../controls/Button';
import { Banner } from '../layout/Banner';
import { Screen } from '../layout/Screen';
import { EmptyState } from '../layout/States';
import { usePastedPhotos } from '../photos';
import { AudienceNotice } from './AudienceRow';
import type { PostForm } from './useDraftForm';

interface FormScreenProps {
  title: string;
  form: PostForm;
  submitLabel: string;
  onSubmit: () => void;
  /** Defaults to saying that the post will wait for a connection. */
  offlineText?: string;
  children: ReactNode;
}

/** A post's form with its pinned button. */
export function FormScreen(props: FormScreenProps): ReactElement {
  const { form, submitLabel, onSubmit, children, ...screen } = props;
  const t = useT();
  const navigation = useNavigation();
  const keepingPhotos = useKeepingPhotos();
  const { photoKeys } = form.values;
  usePastedPhotos(form.busy ? 0 : LIMITS.photosPerPost - photoKeys.length, added =>
    form.set({ photoKeys: [...photoKeys, ...added] }),
  );

  if (form.standing === 'gone') {
    const onPress = (): void => navigation.dispatch(StackActions.replace('MyPosts'));
    return (
      <Screen title={screen.title}>
        <EmptyState
          icon="check-circle-outline"
          title={t('posting.standing.gone')}
          action={{ label: t('myPosts.title'), onPress }}
        />
      </Screen>
    );
  }

  return (
    <Screen
      scroll
      offlineText={t('posting.offline')}
      {...screen}
      footer={
        <>
          <InlineError error={form.error} />
          {form.standing && (
            <Banner icon="send-clock-outline" text={t(`posting.standing.${form.standing}`)} />
          )}
          <Button label={submitLabel} busy={form.busy || keepingPhotos} onPress={onSubmit} />
        </>
      }
    >
      <Column gap="lg" style={form.busy && styles.locked}>
        <AudienceNotice groupId={form.values.groupId} />
        {children}
      </Column>
    </Screen>
  );
}

const styles = StyleSheet.create({ locked: { pointerEvents: 'none', opacity: 0.6 } });
