import { Camera, CameraView } from 'expo-camera';
import { File } from 'expo-file-system';
import { useImperativeHandle, useRef } from 'react';
import { StyleSheet } from 'react-native';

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
  isDenied: async () => (await Camera.getCameraPermissionsAsync()).status === 'denied',
  requestAccess: async () => (await Camera.requestCameraPermissionsAsync()).granted,
  discardPhoto(uri) {
    const photo = new File(uri);
    if (photo.exists) photo.delete();
  },
};
