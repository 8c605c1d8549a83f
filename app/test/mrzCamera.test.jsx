import { NavigationContainer } from '@react-navigation/native';
import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Linking, Platform } from 'react-native';
import { Provider } from 'react-redux';
import MrzCamera from '@/screens/Document/MrzCamera';
import { createStore } from '@/store/store';

const mockCamera = { granted: true, takePictureAsync: jest.fn() };
jest.mock('expo-camera', () => {
  const { useEffect, useImperativeHandle } = require('react');
  const look = async () => mockCamera;
  return {
    useCameraPermissions: () => [mockCamera, look, look],
    CameraView({ ref, ...props }) {
      useImperativeHandle(ref, () => mockCamera, []);
      useEffect(() => void (mockCamera.props = props));
      return null;
    },
  };
});

// The models run in the Node and browser tests. Here the second frame gives a key.
const mockScan = jest.fn();
jest.mock('../../vision/mrz/scan.js', () => ({ createMrzScan: () => mockScan }));

const IPHONE_PRO = { nearestFocusMm: 200, fieldOfView: 71, maxZoom: 120 };
const Pixels = {
  read: jest.fn(async (_, width, height) => new Uint8Array(width * height * 4)),
  backLens: jest.fn(() => IPHONE_PRO),
};
globalThis.expo.modules.Pixels = Pixels;

const show = (props) =>
  render(
    <Provider store={createStore()}>
      <NavigationContainer>
        <MrzCamera {...props} />
      </NavigationContainer>
    </Provider>,
  );

test('pictures are taken silently into memory, shrunk and released, until a key is read', async () => {
  const picture = { width: 1080, height: 1920, release: jest.fn() };
  const key = { documentNumber: 'L898902C3', dateOfBirth: '740812', dateOfExpiry: '320415' };
  mockCamera.granted = true;
  mockCamera.takePictureAsync
    .mockRejectedValueOnce(new Error('Not running'))
    .mockResolvedValue(picture);
  mockScan
    .mockResolvedValueOnce({ zoneSeen: true, key: null })
    .mockResolvedValue({ zoneSeen: true, key });
  const onRead = jest.fn();
  show({ onRead });
  expect(mockCamera.takePictureAsync).not.toHaveBeenCalled();

  act(() => mockCamera.props.onCameraReady());
  await waitFor(() => expect(onRead).toHaveBeenCalled(), { timeout: 30_000 });
  expect(onRead.mock.calls).toEqual([
    [{ documentNumber: 'L898902C3', birthDate: '1974-08-12', expiryDate: '2032-04-15' }],
  ]);
  expect(mockCamera.props.animateShutter).toBe(false);
  expect(mockCamera.takePictureAsync).toHaveBeenLastCalledWith({
    pictureRef: true,
    shutterSound: false,
  });
  expect(Pixels.read).toHaveBeenLastCalledWith(picture, 900, 1600);
  expect(picture.release).toHaveBeenCalledTimes(Pixels.read.mock.calls.length);
});

test.each([
  // At 20 cm this lens sees 160 mm from side to side, and a card's guide spans 93 mm.
  [IPHONE_PRO, 160.5 / 93],
  [{ ...IPHONE_PRO, nearestFocusMm: 100 }, 1],
  [{ ...IPHONE_PRO, nearestFocusMm: -1 }, 1],
])('an iPhone with %j zooms until a card in the guide is in focus', async (lens, factor) => {
  mockCamera.granted = true;
  Pixels.backLens.mockReturnValueOnce(lens);
  show({ onRead: jest.fn() });
  await act(async () => mockCamera.props.onCameraReady());
  expect(lens.maxZoom ** (mockCamera.props.zoom ?? 0)).toBeCloseTo(
    Platform.OS === 'ios' ? factor : 1,
  );
});

test('with the camera denied, the reason comes with the settings and with typing', async () => {
  mockCamera.granted = false;
  const onClose = jest.fn();
  show({ onClose });
  await screen.findByText(/no picture is kept. You can type/);
  fireEvent.press(screen.getByRole('button', { name: 'Open settings' }));
  expect(Linking.openSettings).toHaveBeenCalled();
  fireEvent.press(screen.getByRole('button', { name: 'Type the details instead' }));
  expect(onClose).toHaveBeenCalled();
});
