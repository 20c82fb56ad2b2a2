import { NavigationContext } from '@react-navigation/native';
import { useContext, useEffect, useEffectEvent, type ReactElement } from 'react';
import { Modal } from 'react-native';
import { closeOnBack } from '../../services/device/back.service.web';
import type { OverlayProps } from './Overlay';

function OpenOverlay({ label, onClose, children }: OverlayProps): ReactElement {
  const navigation = useContext(NavigationContext);
  const close = useEffectEvent(onClose);
  useEffect(() => closeOnBack(() => close()), []);
  // Forward or a tapped notice changes the screen underneath, which stays mounted.
  useEffect(() => navigation?.addListener('blur', () => close()), [navigation]);
  return (
    <Modal transparent animationType="fade" aria-label={label} onRequestClose={onClose}>
      {children}
    </Modal>
  );
}

export function Overlay(props: OverlayProps): ReactElement | null {
  return props.visible ? <OpenOverlay {...props} /> : null;
}
