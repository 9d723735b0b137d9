import { Camera } from 'expo-camera';
import { camera } from '../camera';

jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('expo-camera', () => ({
  Camera: { getCameraPermissionsAsync: jest.fn(), requestCameraPermissionsAsync: jest.fn() },
}));

test.each([
  ['the user refused it', true, { granted: false, canAskAgain: true }],
  ['the phone will not ask again', true, { granted: true, canAskAgain: false }],
  ['"Only this time" has lapsed', false, { granted: true, canAskAgain: true }],
])('where %s, the camera counts as denied: %s', async (_, isDenied, { granted, canAskAgain }) => {
  Camera.requestCameraPermissionsAsync.mockResolvedValue({ granted });
  await camera.requestAccess();
  Camera.getCameraPermissionsAsync.mockResolvedValue({ status: 'denied', canAskAgain });
  expect(await camera.isDenied()).toBe(isDenied);
});
