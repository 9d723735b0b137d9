import { Camera, CameraView } from 'expo-camera';
import { File } from 'expo-file-system';
import { useImperativeHandle, useRef } from 'react';
import { StyleSheet } from 'react-native';
import { chunkedStorage } from './chunkedStorage';

const LAST_ANSWER_KEY = 'kerbtime/v1/cameraAnswer';

/** The back camera, filling its parent. After `onReady`, `ref.capture()` takes a photo. */
function Viewfinder({ ref, onReady, onError }) {
  const view = useRef(null);
  useImperativeHandle(ref, () => ({
    async capture() {
      const { uri, width, height } = await view.current.takePictureAsync({ quality: 0.8 });
      return { uri, width, height };
    },
  }));
  return (
    <CameraView
      ref={view}
      facing="back"
      style={StyleSheet.absoluteFill}
      onCameraReady={onReady}
      onMountError={onError}
    />
  );
}

/** Photos go to the app's own cache, never to the phone's gallery. */
export const camera = {
  Viewfinder,

  /** Android reports a lapsed "Only this time" as denied, so the user's last answer counts too. */
  async isDenied() {
    const { status, canAskAgain } = await Camera.getCameraPermissionsAsync();
    if (status !== 'denied') return false;
    const hasLapsed = canAskAgain && (await chunkedStorage.getItem(LAST_ANSWER_KEY)) === 'granted';
    return !hasLapsed;
  },

  async requestAccess() {
    const { granted } = await Camera.requestCameraPermissionsAsync();
    chunkedStorage.setItem(LAST_ANSWER_KEY, granted ? 'granted' : 'denied').catch(() => {});
    return granted;
  },

  discardPhoto(uri) {
    const photo = new File(uri);
    if (photo.exists) photo.delete();
  },
};
