import { useEffect, useState, type ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, space } from '../../libs/theme';
import { keepPhotos, useKeepingPhotos } from '../../services/photos';
import {
  askForCamera,
  isCameraAllowed,
  openPhotoSettings,
  pickFromGallery,
  takeWithSystemCamera,
  type SourceFault,
} from '../../services/photos/sources.service';
import type { IconName } from '../basics/Icon';
import { IconDisc } from '../basics/IconDisc';
import { Column, Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';
import { Button } from '../controls/Button';
import { Banner } from '../layout/Banner';
import { Loading } from '../layout/States';
import { toast } from '../overlays/toast';
import { LiveCamera } from './LiveCamera';

export interface PhotoInputProps {
  /** How many photos may still be added. */
  limit: number;
  /** The keys of photos now kept on the device. Upload them, and forget them when done. */
  onPhotos: (keys: string[]) => void;
  /** Opens with the viewfinder running, if the camera was allowed before. */
  startLive?: boolean;
  /** Switches the camera off, as while another screen is on top. */
  paused?: boolean;
}

/** Camera and gallery, and what to do when either is denied. */
export function PhotoInput({ limit, onPhotos, startLive, paused }: PhotoInputProps): ReactElement {
  const t = useT();
  const styles = useStyles();
  // Undefined until it is known whether the camera starts, so that no button moves under a finger.
  const [live, setLive] = useState(startLive ? undefined : false);
  const [fault, setFault] = useState<SourceFault>();
  const keeping = useKeepingPhotos();
  const offered = live !== undefined && !keeping;
  const denied = fault === 'cameraDenied' || fault === 'galleryDenied';

  useEffect(() => {
    if (startLive) void isCameraAllowed().then(setLive);
    else setLive(false);
  }, [startLive]);

  async function receive(result: string[] | SourceFault): Promise<void> {
    setFault(typeof result === 'string' ? result : undefined);
    if (typeof result === 'string') return setLive(false);
    if (result.length > limit) toast(t('photos.tooMany', { count: limit }));
    if (result.length === 0) return;
    await keepPhotos(result.slice(0, limit)).then(onPhotos, () => receive('notKept'));
  }

  async function startCamera(): Promise<void> {
    if (takeWithSystemCamera) return receive(await takeWithSystemCamera());
    const refusal = await askForCamera().catch(() => 'cameraUnavailable' as const);
    setFault(refusal);
    setLive(!refusal);
  }

  const openGallery = (): void => void pickFromGallery(limit).then(receive);

  const choice = (icon: IconName, label: string, onPress: () => void): ReactElement => (
    <Touchable aria-label={label} onPress={() => onPress()} style={styles.choice}>
      <IconDisc icon={icon} size={52} />
      <Text variant="cardTitle" center>
        {label}
      </Text>
    </Touchable>
  );

  if (live && !paused) {
    return (
      <LiveCamera
        onPhoto={uri => receive([uri])}
        onFault={receive}
        onGallery={openGallery}
        onClose={() => setLive(false)}
      />
    );
  }
  return (
    <Column gap="sm">
      <Row style={styles.box}>
        {keeping && <Loading />}
        {offered && choice('camera-outline', t('photos.take'), startCamera)}
        {offered && choice('image-multiple-outline', t('photos.gallery'), openGallery)}
      </Row>
      {fault && (
        <Banner
          icon="camera-off-outline"
          title={t(`photos.faults.${fault}`)}
          text={t(`photos.advice.${denied && !openPhotoSettings ? 'browser' : fault}`)}
        >
          {denied && openPhotoSettings && (
            <Button
              small
              variant="outline"
              label={t('photos.openSettings')}
              onPress={openPhotoSettings}
            />
          )}
        </Banner>
      )}
    </Column>
  );
}

const useStyles = makeStyles(colors => ({
  box: {
    minHeight: 136,
    padding: space.sm,
    alignItems: 'stretch',
    borderRadius: radius.card,
    borderWidth: 1.5,
    borderStyle: 'dashed',
    borderColor: colors.accentFill,
  },
  choice: { flex: 1, alignItems: 'center', padding: space.md, gap: space.sm },
}));
