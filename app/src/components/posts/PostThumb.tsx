import type { Category } from '@giveaway/core';
import type { ReactElement } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { makeStyles, radius } from '../../libs/theme';
import { Icon } from '../basics/Icon';
import { Photo } from '../basics/Photo';
import { categoryIcons } from './postIcons';

interface PostThumbProps {
  post: { photoKeys: readonly string[]; thumbhash?: string | null; category?: Category };
  /** The side of a square. A style can give it another shape. */
  size?: number;
  style?: StyleProp<ViewStyle>;
}

/** A post's first photo, or a tinted tile with the icon of its category. */
export function PostThumb({ post, size = 72, style }: PostThumbProps): ReactElement {
  const [photoKey] = post.photoKeys;
  const icon = (
    <Icon
      name={categoryIcons[post.category ?? 'other']}
      size={Math.min(size / 2, 56)}
      color="accent"
    />
  );
  return (
    <View style={[useStyles().tile, { width: size, height: size }, style]}>
      {photoKey ? (
        <Photo
          photoKey={photoKey}
          thumb
          thumbhash={post.thumbhash}
          fallback={icon}
          style={StyleSheet.absoluteFill}
        />
      ) : (
        icon
      )}
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  tile: {
    borderRadius: radius.thumb,
    overflow: 'hidden',
    backgroundColor: colors.soft,
    alignItems: 'center',
    justifyContent: 'center',
  },
}));
