import { LIMITS } from '@giveaway/core';
import { useIsFocused } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, size, space } from '../../libs/theme';
import { Icon } from '../basics/Icon';
import { InlineError } from '../basics/InlineError';
import { Column, Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';
import { KeptPhoto, PhotoInput, PhotoSheet, UploadProblem } from '../photos';
import { Badge } from '../posts/TypeBadge';
import { useUndo } from '../overlays/useUndo';
import { ArrangeSheet } from './ArrangeSheet';
import { useUploading } from './useUploading';

interface PhotoFieldProps {
  value: string[];
  onChange: (photoKeys: string[]) => void;
  error?: string;
  /** Starts with the viewfinder, if the camera was allowed before. */
  startLive?: boolean;
  /** Photos that the server has already. */
  published?: readonly string[];
}

const TILE = 100;

/** A post's photos: they upload as soon as they are added, and can be reordered and removed. */
export function PhotoField(props: PhotoFieldProps): ReactElement {
  const { value: keys, onChange, error, startLive, published } = props;
  const t = useT();
  const styles = useStyles();
  const focused = useIsFocused();
  const [adding, setAdding] = useState(false);
  const [arranging, setArranging] = useState<string>();
  const limit = LIMITS.photosPerPost - keys.length;
  useUploading(keys.filter(key => !published?.includes(key)));

  const add = (added: string[]): void => onChange([...keys, ...added]);

  const offerUndo = useUndo(([key, index]: [string, number]) => {
    if (limit > 0) onChange([...keys.slice(0, index), key, ...keys.slice(index)]);
  });

  function remove(key: string, index: number): void {
    onChange(keys.filter(other => other !== key));
    offerUndo(t('posting.photos.removed'), [key, index]);
  }

  const tile = (key: string, index: number): ReactElement => (
    <Column key={key}>
      <Touchable
        aria-label={t('posting.photos.arrange', { number: index + 1 })}
        onPress={() => setArranging(key)}
      >
        <KeptPhoto photoKey={key} size={TILE} />
        {index === 0 && keys.length > 1 && (
          <Badge tone="strong" label={t('posting.photos.cover')} style={styles.badge} />
        )}
      </Touchable>
      <Touchable
        aria-label={t('posting.photos.remove', { number: index + 1 })}
        onPress={() => remove(key, index)}
        style={styles.remove}
      >
        <Column style={styles.dot}>
          <Icon name="close" size={16} color="onButton" />
        </Column>
      </Touchable>
    </Column>
  );

  return (
    <Column gap="sm">
      {keys.length === 0 ? (
        <PhotoInput limit={limit} onPhotos={add} startLive={startLive} paused={!focused} />
      ) : (
        <Row gap="md" style={styles.strip}>
          {keys.map(tile)}
          {limit > 0 && (
            <Touchable onPress={() => setAdding(true)} style={styles.add}>
              <Icon name="camera-plus-outline" color="accent" />
              <Text variant="caption" color="accent" center>
                {t('photos.add')}
              </Text>
            </Touchable>
          )}
        </Row>
      )}
      <UploadProblem keys={keys} />
      <InlineError error={error} />
      <PhotoSheet visible={adding} limit={limit} onPhotos={add} onClose={() => setAdding(false)} />
      {!!arranging && (
        <ArrangeSheet
          photoKey={arranging}
          keys={keys}
          onChange={onChange}
          onClose={() => setArranging(undefined)}
        />
      )}
    </Column>
  );
}

const useStyles = makeStyles(colors => ({
  strip: { flexWrap: 'wrap', alignItems: 'stretch' },
  badge: { position: 'absolute', left: space.xs, bottom: space.xs },
  remove: {
    position: 'absolute',
    top: -6,
    right: -6,
    width: size.touch,
    height: size.touch,
    alignItems: 'flex-end',
  },
  dot: {
    padding: 3,
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: colors.page,
    backgroundColor: colors.button,
  },
  add: {
    width: TILE,
    minHeight: TILE,
    padding: space.xs,
    gap: space.xs,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.thumb,
    borderWidth: 1.5,
    borderStyle: 'dashed',
    borderColor: colors.accentFill,
  },
}));
