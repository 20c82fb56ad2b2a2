import { ApiError, appName, isOffer } from '@giveaway/core';
import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Banner, Button, Column, Photo, Row, Screen, Text } from '../../components';
import { Logo } from '../../components/basics/Logo';
import { useIsCramped } from '../../hooks/useIsCramped';
import { useTown } from '../../hooks/useTown';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, space } from '../../libs/theme';
import { openPage } from '../../services/account/pages.service';
import { errorText, serverUrl } from '../../services/api';
import { canChangeServer } from '../../services/device/device.service';
import { useSession } from '../../stores/session.store';
import { ProviderButtons } from './ProviderButtons';
import { ServerChoice } from './ServerChoice';
import { StreetScene } from './StreetScene';
import { useSharedPost } from './useSharedPost';

export function Landing({ onEmail }: { onEmail: () => void }): ReactElement {
  const t = useT();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const town = useTown();
  const cramped = useIsCramped();
  const endedBy = useSession(session => session.endedBy);
  const shared = useSharedPost();
  return (
    <Screen>
      <ScrollView
        bounces={false}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.page}
      >
        <View style={[styles.hero, { minHeight: cramped ? 140 : 260 }]}>
          {!shared?.photoPath && <StreetScene />}
          <Row gap="md" style={[styles.brand, { marginTop: insets.top }]}>
            <Logo size={40} />
            <Text role="heading" variant="title" style={{ flex: 1 }}>
              {appName(town?.name)}
            </Text>
          </Row>
          {!!shared?.photoPath && (
            <Photo uri={serverUrl() + shared.photoPath} label={shared.title} style={styles.thing} />
          )}
        </View>
        <View style={styles.panel}>
          <Column gap="md" style={styles.content}>
            <Text variant="display" maxFontSizeMultiplier={1.4}>
              {shared?.title ?? t('account.headline')}
            </Text>
            <Text color="muted" style={styles.pitch}>
              {shared
                ? t(`share.signInWhy.${isOffer(shared.type) ? 'offer' : 'request'}`)
                : t('account.pitch')}
            </Text>
            {endedBy && <Banner text={errorText(new ApiError(endedBy))} />}
            <Button icon="email-outline" label={t('account.withEmail')} onPress={onEmail} />
            <ProviderButtons />
            <View style={styles.links}>
              <Button
                small
                variant="text"
                label={t('account.privacy')}
                onPress={() => openPage('privacy')}
              />
              <Button
                small
                variant="text"
                label={t('account.rules')}
                onPress={() => openPage('rules')}
              />
              {canChangeServer && <ServerChoice />}
            </View>
          </Column>
        </View>
      </ScrollView>
    </Screen>
  );
}

const useStyles = makeStyles(colors => ({
  page: { flexGrow: 1 },
  hero: { flexGrow: 1, overflow: 'hidden', backgroundColor: colors.soft },
  brand: { padding: space.xl },
  thing: {
    flexGrow: 1,
    minHeight: 160,
    width: '100%',
    maxWidth: 480,
    alignSelf: 'center',
  },
  panel: {
    marginTop: -radius.sheet,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.page,
  },
  content: {
    width: '100%',
    maxWidth: 480,
    alignSelf: 'center',
    padding: space.xxl,
    paddingBottom: space.md,
  },
  pitch: { marginBottom: space.sm },
  links: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
}));
