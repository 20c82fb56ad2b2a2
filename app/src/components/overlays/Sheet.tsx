import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, readable, space } from '../../libs/theme';
import { Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';
import { IconButton } from '../controls/IconButton';
import { FormScroll } from '../basics/FormScroll';
import { Overlay } from './Overlay';

interface SheetContentProps {
  title: string;
  onClose: () => void;
  children?: ReactNode;
  /** Pinned below the scrolling content. */
  footer?: ReactNode;
}

export function SheetContent({
  title,
  onClose,
  children,
  footer,
}: SheetContentProps): ReactElement {
  const t = useT();
  const styles = useStyles();
  return (
    <>
      <Row style={styles.heading}>
        <Text role="heading" aria-level={2} variant="header" style={styles.title}>
          {title}
        </Text>
        <IconButton icon="close" label={t('common.close')} onPress={onClose} />
      </Row>
      <FormScroll contentContainerStyle={styles.content}>{children}</FormScroll>
      {!!footer && <View style={styles.footer}>{footer}</View>}
    </>
  );
}

export function Sheet({
  visible,
  ...content
}: SheetContentProps & { visible: boolean }): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  return (
    <Overlay visible={visible} label={content.title} onClose={content.onClose}>
      <KeyboardAvoidingView behavior="padding" style={styles.backdrop}>
        <Touchable
          role="none"
          accessible={false}
          tabIndex={-1}
          onPress={content.onClose}
          style={StyleSheet.absoluteFill}
        />
        <View
          style={[
            styles.sheet,
            { marginTop: insets.top + space.xxl, paddingBottom: insets.bottom },
          ]}
        >
          <SheetContent {...content} />
        </View>
      </KeyboardAvoidingView>
    </Overlay>
  );
}

const useStyles = makeStyles(colors => ({
  backdrop: { flex: 1, justifyContent: 'flex-end', backgroundColor: colors.scrim },
  sheet: {
    ...readable,
    flexShrink: 1,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.page,
  },
  heading: { paddingLeft: space.xl, paddingRight: space.sm, paddingTop: space.md },
  title: { flex: 1 },
  content: {
    paddingHorizontal: space.xl,
    paddingTop: space.sm,
    paddingBottom: space.lg,
    gap: space.md,
  },
  footer: {
    paddingHorizontal: space.xl,
    paddingTop: space.sm,
    paddingBottom: space.lg,
    gap: space.sm,
  },
}));
