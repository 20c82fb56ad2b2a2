import { lazy, Suspense, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, space } from '../../libs/theme';
import { Photo } from '../basics/Photo';
import { Row } from '../basics/Stack';
import { IconButton } from '../controls/IconButton';
import { PostThumb } from '../posts/PostThumb';

const Slides = lazy(() => import('./Slides'));

interface GalleryProps {
  photoKeys: string[];
  /** The blurred stand-in for the first photo. */
  thumbhash?: string | null;
  zoomable?: boolean;
  width: number;
  height: number;
  fit: 'cover' | 'contain';
  index: number;
  onIndex: (index: number) => void;
}

/** Photos to swipe or step through, with a dot for each. */
export function Gallery({ thumbhash, fit, ...frame }: GalleryProps): ReactElement {
  const { photoKeys, width, height, index, onIndex } = frame;
  const t = useT();
  const styles = useStyles();
  const total = photoKeys.length;

  // The thumbnail lies underneath: the feed has loaded it, so it is there at once and offline.
  const photo = (position: number): ReactElement => (
    <View style={{ width, height }}>
      <Photo
        thumb
        photoKey={photoKeys[position]}
        thumbhash={position === 0 && fit === 'cover' ? thumbhash : null}
        fit={fit}
        label={t('common.photoOf', { number: position + 1, total })}
        fallback={<PostThumb post={{ photoKeys: [] }} size={height} style={styles.missing} />}
        style={StyleSheet.absoluteFill}
      />
      <Photo photoKey={photoKeys[position]} fit={fit} style={StyleSheet.absoluteFill} />
    </View>
  );

  const step = (by: 1 | -1): ReactElement => (
    <IconButton
      icon={by > 0 ? 'chevron-right' : 'chevron-left'}
      color="onScrim"
      label={t(by > 0 ? 'common.nextPhoto' : 'common.previousPhoto')}
      disabled={!photoKeys[index + by]}
      onPress={() => onIndex(index + by)}
    />
  );

  if (total === 1 && !frame.zoomable) return photo(0);
  return (
    <View>
      <Suspense fallback={photo(index)}>
        <Slides key={photoKeys.join()} {...frame} renderPhoto={photo} />
      </Suspense>
      {total > 1 && (
        <Row gap="xs" style={styles.pager}>
          <View style={styles.pill} />
          {step(-1)}
          {photoKeys.map((key, position) => (
            <View key={key} style={[styles.dot, position === index && styles.current]} />
          ))}
          {step(1)}
        </Row>
      )}
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  missing: { width: '100%', borderRadius: 0 },
  pager: { position: 'absolute', alignSelf: 'center', bottom: radius.sheet + space.sm },
  // It is drawn slimmer than its buttons are to the touch.
  pill: {
    position: 'absolute',
    inset: 7,
    borderRadius: radius.pill,
    backgroundColor: colors.scrim,
  },
  dot: { width: 6, height: 6, borderRadius: 3, opacity: 0.5, backgroundColor: colors.onScrim },
  current: { width: 16, opacity: 1 },
}));
