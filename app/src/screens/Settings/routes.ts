import type { FeatureRoutes } from '../../libs/routing';

export type SettingsParams = {
  Settings: undefined;
  EditProfile: undefined;
  EditHome: undefined;
  ChangeEmail: undefined;
  DeleteAccount: undefined;
};

export const settingsRoutes: FeatureRoutes<SettingsParams> = {
  Settings: { path: 'settings', load: () => import('./SettingsScreen') },
  EditProfile: { path: 'settings/profile', load: () => import('./EditProfileScreen') },
  EditHome: { path: 'settings/home', load: () => import('./EditHomeScreen') },
  ChangeEmail: { path: 'settings/email', load: () => import('./ChangeEmailScreen') },
  DeleteAccount: { path: 'settings/delete', load: () => import('./DeleteAccountScreen') },
};
