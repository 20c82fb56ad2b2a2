import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo } from 'react-native';
import { errorText } from '../../services/api/errors';
import { useFaultRef } from './FormScroll';
import { Icon } from './Icon';
import { Row } from './Stack';
import { Text } from './Text';

/** Shows and announces a message or a failed call's error, and nothing while there is none. */
export function InlineError({ error }: { error: unknown }): ReactElement | null {
  const message = error ? errorText(error) : null;
  const ref = useFaultRef(!!message);
  useEffect(() => {
    if (message) AccessibilityInfo.announceForAccessibility(message);
  }, [message]);
  if (!message) return null;
  return (
    <Row ref={ref} role="alert" accessible gap="xs" style={{ alignItems: 'flex-start' }}>
      <Icon name="alert-circle-outline" size={18} color="error" />
      <Text variant="secondary" color="error" style={{ flex: 1 }}>
        {message}
      </Text>
    </Row>
  );
}
