import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Camera, scanFromURLAsync } from 'expo-camera';
import { useKeepAwake } from 'expo-keep-awake';
import { openSettings } from 'expo-linking';
import { useEffect } from 'react';
import { AppState, Platform } from 'react-native';
import { CameraScreen } from '@/components/camera/CameraScreen';
import { readCodesInImage } from '@/services/device/codes';

let mockIsFocused = true;
jest.mock('@react-navigation/native', () => ({
  ...jest.requireActual('@react-navigation/native'),
  useIsFocused: () => mockIsFocused,
}));
jest.mock('@/components/ui/Header', () => ({ Header: 'Header' }));
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('expo-linking', () => ({ openSettings: jest.fn() }));
jest.mock('expo-camera', () => ({
  CameraView: 'CameraView',
  Camera: { getCameraPermissionsAsync: jest.fn(), requestCameraPermissionsAsync: jest.fn() },
  scanFromURLAsync: jest.fn(),
}));

const VCARD = 'BEGIN:VCARD\nN:Brandt;Ilse\nORG:Tide\nEND:VCARD';
/** Android's `data` is ML Kit's display value. iOS has no `raw`. */
const SCAN =
  Platform.OS === 'android' ? { type: 'qr', data: 'Ilse Brandt', raw: VCARD } : { type: 'qr', data: VCARD };

const onCode = jest.fn();
const scanner = (format = 'qr') => (
  <CameraScreen title="Scan" onClose={() => {}} codeFormats={[format]} onCode={onCode} />
);
const cameraView = () => screen.UNSAFE_queryByType('CameraView');

function setPermission(granted) {
  const reply = { granted, status: granted ? 'granted' : 'denied', canAskAgain: granted, expires: 'never' };
  jest.mocked(Camera.getCameraPermissionsAsync).mockResolvedValue(reply);
  jest.mocked(Camera.requestCameraPermissionsAsync).mockResolvedValue(reply);
}

async function open(granted = true) {
  setPermission(granted);
  render(scanner());
  await act(async () => {});
}

const moveAppTo = (state) =>
  act(async () => {
    for (const [, listener] of jest.mocked(AppState.addEventListener).mock.calls) await listener(state);
  });

beforeEach(() => {
  jest.clearAllMocks();
  mockIsFocused = true;
});

test('a scan gives the whole payload, from the camera or a picture', async () => {
  await open();
  cameraView().props.onBarcodeScanned(SCAN);
  expect(onCode.mock.calls).toEqual([[VCARD]]);

  jest.mocked(scanFromURLAsync).mockResolvedValue([SCAN]);
  expect(await readCodesInImage('file:///card.jpg')).toEqual([VCARD]);
});

test('a value that Android spells "null" is missing', async () => {
  await open();
  cameraView().props.onBarcodeScanned({ type: 'qr', data: 'null', raw: 'null' });
  cameraView().props.onBarcodeScanned({ type: 'code128', data: '00417', raw: 'null' });
  expect(onCode.mock.calls).toEqual([['00417']]);
});

test('the format chooses the symbologies', async () => {
  await open();
  expect(cameraView().props.barcodeScannerSettings.barcodeTypes).toEqual(['qr', 'aztec', 'datamatrix']);
  screen.rerender(scanner('barcode'));
  expect(cameraView().props.barcodeScannerSettings.barcodeTypes).toEqual(
    expect.arrayContaining(['pdf417', 'code128', 'code39']),
  );
});

test('the torch switches on', async () => {
  await open();
  act(() => cameraView().props.onCameraReady());
  fireEvent.press(screen.getByRole('button', { name: 'Turn the torch on' }));
  expect(cameraView().props.enableTorch).toBe(true);
});

test('the camera starts a little zoomed in, on lenses of any usual range, and can be set back', async () => {
  // As the module's native code turns its setting into a magnification.
  const magnifications = ({ zoom } = cameraView().props) =>
    Platform.OS === 'ios'
      ? [16, 123, 189].map((greatest) => greatest ** zoom)
      : [8, 10].map((greatest) => Math.max(1, greatest * zoom));
  await open();
  act(() => cameraView().props.onCameraReady());
  expect(magnifications().filter((times) => times < 1.2 || times > 1.6)).toEqual([]);

  fireEvent.press(screen.getByRole('radio', { name: 'Zoom 1×' }));
  expect(new Set(magnifications())).toEqual(new Set([1]));
});

test('the camera runs, and keeps the screen awake, only while its screen is in sight', async () => {
  let isAwake = false;
  jest.mocked(useKeepAwake).mockImplementation(function useAwakeFlag() {
    useEffect(() => {
      isAwake = true;
      return () => void (isAwake = false);
    }, []);
  });
  await open();
  expect(isAwake).toBe(true);
  await moveAppTo('background');
  expect([cameraView(), isAwake]).toEqual([null, false]);
  await moveAppTo('active');
  expect(cameraView()).not.toBeNull();
  mockIsFocused = false;
  screen.rerender(scanner());
  expect(cameraView()).toBeNull();
});

test('a refusal is asked for once, and a permission given in Settings starts the camera', async () => {
  await open(false);
  await moveAppTo('active');
  expect(Camera.requestCameraPermissionsAsync).toHaveBeenCalledTimes(1);
  fireEvent.press(screen.getByRole('button', { name: 'Settings' }));
  expect(openSettings).toHaveBeenCalled();

  setPermission(true);
  await moveAppTo('active');
  expect(cameraView()).not.toBeNull();
});
