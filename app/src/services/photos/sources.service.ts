import { Linking } from 'react-native';
import { launchImageLibrary } from 'react-native-image-picker';
import { VisionCamera } from 'react-native-vision-camera';
import { showSystemScreen } from '../device/transitions.service';

export type SourceFault =
  'cameraDenied' | 'cameraUnavailable' | 'galleryDenied' | 'galleryFailed' | 'notKept';

/** Absent where the app cannot lead to the permission. */
export const openPhotoSettings: (() => void) | undefined = () => void Linking.openSettings();

/** Present only where no viewfinder can be shown, and the system's camera stands in. */
export const takeWithSystemCamera: (() => Promise<string[]>) | undefined = undefined;

/** Whether the camera can start without a question. */
export async function isCameraAllowed(): Promise<boolean> {
  return VisionCamera.cameraPermissionStatus === 'authorized';
}

export async function askForCamera(): Promise<SourceFault | undefined> {
  const allowed = (await isCameraAllowed()) || (await VisionCamera.requestCameraPermission());
  if (!allowed) return 'cameraDenied';
  const { cameraDevices } = await VisionCamera.createDeviceFactory();
  return cameraDevices.length > 0 ? undefined : 'cameraUnavailable';
}

/** The addresses of the chosen photos; none when the person cancels. */
export async function pickFromGallery(limit: number): Promise<string[] | SourceFault> {
  const { assets = [], errorCode } =
    (await showSystemScreen(() =>
      launchImageLibrary({ mediaType: 'photo', selectionLimit: limit }),
    )) ?? {};
  if (errorCode) return errorCode === 'permission' ? 'galleryDenied' : 'galleryFailed';
  return assets.flatMap(asset => asset.uri ?? []);
}
