import { LOCALES } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { MenuRow, Screen, Section } from '../../components';
import { PermissionBanner } from '../../components/account/PermissionBanner';
import { useT } from '../../libs/i18n';
import { openPage } from '../../services/account/pages.service';
import { useMe } from '../../stores/session.store';
import { useSettings } from '../../stores/settings.store';
import { AccountActions } from './AccountActions';
import { ChoiceSetting } from './ChoiceSetting';
import { DigestSetting } from './DigestSetting';
import { NotificationSwitch } from './NotificationSwitch';

export default function SettingsScreen(): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const me = useMe();
  const settings = useSettings();
  return (
    <Screen title={t('settings.title')} scroll>
      <MenuRow
        icon="home-outline"
        label={t('settings.home')}
        value={t('common.km', { km: me.radiusKm })}
        onPress={() => navigate('EditHome')}
      />
      <Section title={t('settings.notifications')}>
        <PermissionBanner />
        <NotificationSwitch pref="chat" icon="chat-outline" />
        <NotificationSwitch pref="alerts" icon="bell-ring-outline" />
        <NotificationSwitch pref="groups" icon="account-group-outline" />
        <NotificationSwitch pref="email" icon="email-outline" hint={t('settings.emailHint')} />
        <DigestSetting />
      </Section>
      <Section title={t('settings.appearance')}>
        <ChoiceSetting
          icon="translate"
          label={t('settings.language')}
          choices={['system', ...LOCALES]}
          labelOf={language => t(`settings.languages.${language}`)}
          value={settings.language}
          onChange={language => useSettings.setState({ language })}
        />
        <ChoiceSetting
          icon="theme-light-dark"
          label={t('settings.theme')}
          choices={['system', 'light', 'dark']}
          labelOf={theme => t(`settings.themes.${theme}`)}
          value={settings.theme}
          onChange={theme => useSettings.setState({ theme })}
        />
      </Section>
      <Section title={t('settings.safety')}>
        <MenuRow
          icon="account-cancel-outline"
          label={t('safety.blockedUsers')}
          onPress={() => navigate('BlockedUsers')}
        />
        <MenuRow
          icon="shield-check-outline"
          label={t('safety.tips')}
          onPress={() => navigate('SafetyTips')}
        />
        <MenuRow
          icon="handshake-outline"
          label={t('account.rules')}
          onPress={() => openPage('rules')}
        />
        <MenuRow
          icon="lock-outline"
          label={t('account.privacy')}
          onPress={() => openPage('privacy')}
        />
        <MenuRow
          icon="information-outline"
          label={t('settings.contact')}
          onPress={() => openPage('imprint')}
        />
      </Section>
      <AccountActions />
    </Screen>
  );
}
