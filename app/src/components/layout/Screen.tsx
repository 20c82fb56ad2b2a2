import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { NavigationContext } from '@react-navigation/native';
import { useContext, type ReactElement, type ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useT } from '../../libs/i18n';
import { makeStyles, readable, space } from '../../libs/theme';
import { useOnline } from '../../services/api/connection';
import { Text } from '../basics/Text';
import { FormScroll } from '../basics/FormScroll';
import { Header, type HeaderProps } from './Header';

interface ScreenProps extends Partial<HeaderProps> {
  children: ReactNode;
  /** A padded, scrolling column of readable width, for forms and text. Lists scroll themselves. */
  scroll?: boolean;
  /** Pinned above the keyboard and the home bar. */
  footer?: ReactNode;
  /** Replaces the usual offline notice; null hides it. */
  offlineText?: string | null;
}

/** Without a title there is no header, and the content reaches under the status bar. */
export function Screen(props: ScreenProps): ReactElement {
  const { title, onBack, left, news, actions, children, scroll, footer } = props;
  const t = useT();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const navigation = useContext(NavigationContext);
  const isTab = useContext(BottomTabBarHeightContext) !== undefined;
  const online = useOnline();
  const { offlineText = t('common.offlineBanner') } = props;
  const goBack = navigation && !isTab ? () => navigation.goBack() : undefined;
  const clearOfEdges = {
    paddingTop: title === undefined ? 0 : insets.top,
    paddingBottom: isTab ? 0 : insets.bottom,
    paddingLeft: insets.left,
    paddingRight: insets.right,
  };

  return (
    <View role="main" style={[styles.page, clearOfEdges]}>
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        {title !== undefined && (
          <Header
            title={title}
            onBack={onBack ?? goBack}
            left={left}
            news={news}
            actions={actions}
          />
        )}
        {!online && title !== undefined && offlineText !== null && (
          <Text role="status" variant="secondary" color="accent" center style={styles.offline}>
            {offlineText}
          </Text>
        )}
        {scroll ? (
          <FormScroll tabIndex={0} contentContainerStyle={styles.form}>
            {children}
          </FormScroll>
        ) : (
          <View style={styles.fill}>{children}</View>
        )}
        {!!footer && (
          <View style={styles.footer}>
            <View style={styles.footerContent}>{footer}</View>
          </View>
        )}
      </KeyboardAvoidingView>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  page: { flex: 1, backgroundColor: colors.page },
  fill: { flex: 1 },
  offline: { padding: 6, backgroundColor: colors.soft },
  form: { ...readable, flexGrow: 1, padding: space.xl, gap: space.xl },
  footer: { borderTopWidth: 1, borderColor: colors.divider },
  footerContent: {
    ...readable,
    paddingHorizontal: space.xl,
    paddingVertical: space.md,
    gap: space.sm,
  },
}));
