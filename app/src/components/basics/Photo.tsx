import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { useMissingPhoto } from '../../hooks/useMissingPhoto';
import { photoUrl } from '../../services/api/address';
import { authHeaders } from '../../services/api/token.service';

export interface PhotoProps {
  /** A photo on the server. */
  photoKey?: string;
  /** A photo that is still on the device. */
  uri?: string;
  thumb?: boolean;
  thumbhash?: string | null;
  /** Leave it out where the text beside the photo says it all. */
  label?: string;
  fit?: 'cover' | 'contain';
  /** Shown while the photo cannot be had. */
  fallback?: ReactNode;
  style?: StyleProp<ViewStyle>;
}

export function Photo(props: PhotoProps): ReactNode {
  const { photoKey, uri, thumb, thumbhash, label, fit = 'cover', fallback, style } = props;
  const [isMissing, onError] = useMissingPhoto(photoKey ?? uri);
  if (isMissing) return fallback;
  return (
    <View style={[{ overflow: 'hidden' }, style]}>
      <Image
        source={photoKey ? { uri: photoUrl(photoKey, thumb), headers: authHeaders() } : { uri }}
        placeholder={thumbhash ? { thumbhash } : undefined}
        placeholderContentFit={fit}
        contentFit={fit}
        recyclingKey={photoKey ?? uri}
        transition={120}
        onError={onError}
        accessible={!!label}
        accessibilityLabel={label}
        style={StyleSheet.absoluteFill}
      />
    </View>
  );
}
