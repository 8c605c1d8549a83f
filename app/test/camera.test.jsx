import { NavigationContainer } from '@react-navigation/native';
import { act, render, screen } from '@testing-library/react-native';
import { Provider } from 'react-redux';
import Camera from '@/components/Camera';
import { createStore } from '@/store/store';
import { phone } from './support/edge/phone';

const mockPermission = { get: jest.fn(), request: jest.fn(async () => ({ granted: true })) };
jest.mock('expo-camera', () => ({
  useCameraPermissions: require('expo-modules-core').createPermissionHook({
    getMethod: () => mockPermission.get(),
    requestMethod: () => mockPermission.request(),
  }),
  CameraView: 'CameraView',
}));

async function showCamera({ granted }) {
  mockPermission.get.mockResolvedValue({ granted });
  mockPermission.request.mockClear();
  render(
    <Provider store={createStore()}>
      <NavigationContainer>
        <Camera label="Viewfinder" testID="camera" />
      </NavigationContainer>
    </Provider>,
  );
  expect(await screen.findByTestId('camera')).toBeOnTheScreen();
}

test.each([
  [true, 0],
  [false, 1],
])('with the permission granted: %s, it is asked for %i times', async (granted, times) => {
  await showCamera({ granted });
  expect(mockPermission.request).toHaveBeenCalledTimes(times);
});

test.each(['inactive', 'background'])('no camera is mounted while the app is %s', async (state) => {
  await showCamera({ granted: true });
  act(() => phone.setAppState(state));
  expect(screen.queryByTestId('camera')).toBeNull();
  await act(async () => phone.setAppState('active'));
  expect(screen.getByTestId('camera')).toBeOnTheScreen();
});
