import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { t } from '../../libs/i18n';
import { keepPhotos } from '../../services/photos';
import { toast } from '../overlays/toast';

/** Browsers that cannot show HEIC give it no type. */
const isPhoto = ({ type, name }: File): boolean =>
  type.startsWith('image/') || /\.hei[cf]$/i.test(name);

export function usePastedPhotos(limit: number, onPhotos: (keys: string[]) => void): void {
  const focused = useIsFocused();
  const add = useEffectEvent(onPhotos);

  const receive = useEffectEvent((event: ClipboardEvent | DragEvent) => {
    const data = 'clipboardData' in event ? event.clipboardData : event.dataTransfer;
    // Text that is copied from a document comes with a picture of itself.
    if (!data?.files.length || data.types.includes('text/rtf')) return;
    event.preventDefault();
    const photos = [...data.files].filter(isPhoto);
    if (photos.length === 0) return toast(t('photos.notAPhoto'));
    if (limit === 0) return toast(t('photos.full'));
    if (photos.length > limit) toast(t('photos.tooMany', { count: limit }));
    keepPhotos(photos.slice(0, limit).map(photo => URL.createObjectURL(photo))).then(add, () =>
      toast(t('photos.faults.notKept')),
    );
  });

  useEffect(() => {
    if (!focused) return;
    const listening = new AbortController();
    const { signal } = listening;
    window.addEventListener('paste', receive, { signal, capture: true });
    window.addEventListener('drop', receive, { signal, capture: true });
    // Otherwise the browser leaves the app to show the file.
    window.addEventListener('dragover', event => event.preventDefault(), { signal });
    return () => listening.abort();
  }, [focused]);
}
