import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useRefusals } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';
import { size, space } from '../../libs/theme';
import { Icon } from '../basics/Icon';
import { Column } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';

interface MoreProps {
  /** Opens it, as when a field inside has a value or an error. It never closes by itself. */
  needed?: boolean;
  children: ReactNode;
}

/** Folds away the optional part of a form. */
export function More({ needed = false, children }: MoreProps): ReactElement {
  const t = useT();
  const [open, setOpen] = useState(needed);
  // Every refusal opens it again, so that no error is out of sight.
  const refusals = useRefusals();
  const cause = needed && refusals;
  const [lastCause, setLastCause] = useState(cause);
  if (cause !== lastCause) {
    setLastCause(cause);
    if (needed) setOpen(true);
  }
  return (
    <Column gap="lg">
      <Touchable aria-expanded={open} onPress={() => setOpen(!open)} style={styles.handle}>
        <Text variant="cardTitle" color="accent">
          {t('posting.more')}
        </Text>
        <Icon name={open ? 'chevron-up' : 'chevron-down'} color="accent" />
      </Touchable>
      {open && children}
    </Column>
  );
}

const styles = StyleSheet.create({
  handle: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.xs },
});
