import { LIMITS } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useEffect, useRef, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, type ScrollView } from 'react-native';
import { useT } from '../../libs/i18n';
import { useKeepingPhotos } from '../../services/photos';
import { InlineError } from '../basics/InlineError';
import { Column } from '../basics/Stack';
import { Button } from '../controls/Button';
import { Banner } from '../layout/Banner';
import { Screen } from '../layout/Screen';
import { EmptyState } from '../layout/States';
import { usePastedPhotos } from '../photos';
import type { PostForm } from './useDraftForm';
import type { PostValues } from './values';

interface FormScreenProps {
  title: string;
  form: PostForm;
  submitLabel: string;
  onSubmit: () => void;
  /** Defaults to saying that the post will wait for a connection. */
  offlineText?: string;
  children: ReactNode;
}

const AT_THE_TOP: (keyof PostValues)[] = ['photoKeys', 'title', 'wantsInExchange', 'maxLendDays'];
const BELOW: (keyof PostValues)[] = [
  'description',
  'groupId',
  'lat',
  'alert',
  'offerTo',
  'chooseAt',
];

/** A post's form with its pinned button. An error is never left out of sight. */
export function FormScreen(props: FormScreenProps): ReactElement {
  const { form, submitLabel, onSubmit, children, ...screen } = props;
  const t = useT();
  const navigation = useNavigation();
  const keepingPhotos = useKeepingPhotos();
  const scroller = useRef<ScrollView>(null);
  const errorAtTop = AT_THE_TOP.map(form.errorOf).find(Boolean);
  const { photoKeys } = form.values;
  usePastedPhotos(form.busy ? 0 : LIMITS.photosPerPost - photoKeys.length, added =>
    form.set({ photoKeys: [...photoKeys, ...added] }),
  );

  useEffect(() => {
    if (errorAtTop) scroller.current?.scrollTo({ y: 0 });
  }, [errorAtTop]);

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
      scrollRef={scroller}
      offlineText={t('posting.offline')}
      {...screen}
      footer={
        <>
          <InlineError
            error={form.error ?? (BELOW.some(form.errorOf) && t('posting.checkFields'))}
          />
          {form.standing && (
            <Banner icon="send-clock-outline" text={t(`posting.standing.${form.standing}`)} />
          )}
          <Button label={submitLabel} busy={form.busy || keepingPhotos} onPress={onSubmit} />
        </>
      }
    >
      <Column gap="xl" style={form.busy && styles.locked}>
        {children}
      </Column>
    </Screen>
  );
}

const styles = StyleSheet.create({ locked: { pointerEvents: 'none', opacity: 0.6 } });
