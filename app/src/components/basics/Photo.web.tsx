import { useEffect, useRef, type ReactNode } from 'react';
import { View } from 'react-native';
import { thumbHashToDataURL } from 'thumbhash';
import { useMissingPhoto } from '../../hooks/useMissingPhoto';
import { photoUrl } from '../../services/api/address';
import type { PhotoProps } from './Photo';

/** A saved photo is there by then, and its screen has been drawn. */
const PREVIEW_AFTER_MS = 80;

function blurredPreview(thumbhash: string): string {
  const bytes = Uint8Array.from(atob(thumbhash), character => character.charCodeAt(0));
  return `center / cover url(${thumbHashToDataURL(bytes)})`;
}

export function Photo(props: PhotoProps): ReactNode {
  const { photoKey, uri, thumb, thumbhash, label = '', fit = 'cover', fallback, style } = props;
  const source = photoKey ? photoUrl(photoKey, thumb) : uri;
  const [isMissing, onError] = useMissingPhoto(source);
  const image = useRef<HTMLImageElement>(null);

  // Working out a screenful of previews takes a slow phone longer than drawing the cards.
  useEffect(() => {
    if (!thumbhash) return;
    const timer = setTimeout(() => {
      const shown = image.current;
      if (shown && !(shown.complete && shown.naturalWidth > 0))
        shown.style.background = blurredPreview(thumbhash);
    }, PREVIEW_AFTER_MS);
    return () => clearTimeout(timer);
  }, [source, thumbhash]);

  if (isMissing) return fallback;
  return (
    <View style={[{ overflow: 'hidden' }, style]}>
      <img
        // A recycled card must not show its last photo while the next one loads.
        key={source}
        ref={image}
        src={source}
        alt={label}
        onError={onError}
        draggable={false}
        decoding="async"
        style={{ position: 'absolute', width: '100%', height: '100%', objectFit: fit }}
      />
    </View>
  );
}
