import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { ImageManipulator } from 'expo-image-manipulator';
import * as ImagePicker from 'expo-image-picker';
import { Linking, Text } from 'react-native';
import { discardImage, keepImage } from '../../../src/context/queue';
import { PhotoField } from '../../../src/screens/driver/photos/PhotoField';
import { useIsStoringPhoto } from '../../../src/screens/driver/photos/usePhotoCapture';
import { shrinkPhoto } from '../../../src/services/photoFiles';
import { renderScreen } from '../renderScreen';

jest.mock('expo-image-picker', () => ({
  CameraType: { back: 'back' },
  requestCameraPermissionsAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
  getPendingResultAsync: jest.fn(),
}));
jest.mock('expo-image-manipulator', () => ({
  SaveFormat: { JPEG: 'jpeg' },
  ImageManipulator: { manipulate: jest.fn() },
}));
jest.mock('../../../src/context/queue', () => ({
  keepImage: jest.fn(),
  discardImage: jest.fn(),
  useImageSource: () => null,
}));

// The picker's own size is of the picture as stored, which may lie on its side.
const SHOT = { canceled: false, assets: [{ uri: 'file:///cache/shot.heic', width: 1, height: 1 }] };

/** The saved file's name tells its size and format. */
function cameraGives(upright) {
  ImageManipulator.manipulate.mockImplementation(() => {
    let size = upright;
    const editor = {
      resize: (next) => ((size = next), editor),
      release() {},
      renderAsync: async () => {
        const { width, height } = size;
        const saveAsync = async ({ format }) => ({ uri: `${width}x${height}.${format}` });
        return { width, height, saveAsync, release() {} };
      },
    };
    return editor;
  });
}

async function showField(props) {
  const onChange = jest.fn();
  renderScreen(
    <PhotoField slot="proof:1" photoKeys={['old']} max={5} onChange={onChange} {...props} />,
  );
  await act(async () => {});
  return onChange;
}

async function press(name) {
  fireEvent.press(screen.getByRole('button', { name }));
  await act(async () => {});
}

beforeEach(async () => {
  jest.clearAllMocks();
  await AsyncStorage.clear();
  ImagePicker.requestCameraPermissionsAsync.mockResolvedValue({ granted: true });
  ImagePicker.launchCameraAsync.mockResolvedValue(SHOT);
  ImagePicker.getPendingResultAsync.mockResolvedValue(null);
  keepImage.mockImplementation(async (uri) => `key of ${uri}`);
  cameraGives({ width: 4032, height: 3024 });
});

it.each([
  [4032, 3024, '1600x1200.jpeg'],
  [3024, 4032, '1200x1600.jpeg'],
  [1601, 900, '1600x899.jpeg'],
  [1600, 900, '1600x900.jpeg'],
  [640, 480, '640x480.jpeg'],
])('stores a photo of %i × %i as %s', async (width, height, file) => {
  cameraGives({ width, height });
  expect(await shrinkPhoto('file:///cache/shot.heic')).toBe(file);
});

it('adds a photo only once it is in permanent storage', async () => {
  const onChange = await showField();
  keepImage.mockRejectedValueOnce(new Error('Not saved: the phone is full'));
  await press('Add photo');
  expect(screen.getByText('Not saved: the phone is full')).toBeTruthy();
  expect(onChange).not.toHaveBeenCalled();

  await press('Add photo');
  expect(onChange.mock.calls).toEqual([[['old', 'key of 1600x1200.jpeg']]]);
});

it('holds its form back while a photo is being stored, even if that fails', async () => {
  let fail;
  keepImage.mockReturnValueOnce(new Promise((_, reject) => (fail = reject)));
  const Form = () => <Text>{useIsStoringPhoto() ? 'Wait' : 'Send'}</Text>;
  renderScreen(
    <>
      <PhotoField slot="proof:1" photoKeys={[]} max={5} />
      <Form />
    </>,
  );
  await act(async () => {});
  await press('Add photo');
  expect(screen.getByText('Wait')).toBeTruthy();
  await act(async () => fail(new Error('Not saved')));
  expect(screen.getByText('Send')).toBeTruthy();
});

it('changes nothing when the driver backs out of the camera', async () => {
  ImagePicker.launchCameraAsync.mockResolvedValue({ canceled: true, assets: null });
  const onChange = await showField();
  await press('Add photo');
  expect(ImagePicker.launchCameraAsync).toHaveBeenCalledTimes(1);
  expect(onChange).not.toHaveBeenCalled();
});

it('explains a denied camera and leads to the settings', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  ImagePicker.requestCameraPermissionsAsync.mockResolvedValue({ granted: false });
  await showField();
  await press('Add photo');
  expect(screen.getByText(/camera is not allowed/)).toBeTruthy();
  expect(ImagePicker.launchCameraAsync).not.toHaveBeenCalled();
  await press('Open settings');
  expect(openSettings).toHaveBeenCalled();
});

it('gives a photo taken while the app was shut down to its own form, and to no other', async () => {
  ImagePicker.launchCameraAsync.mockReturnValue(new Promise(() => {}));
  await showField();
  await press('Add photo');
  screen.unmount();
  ImagePicker.getPendingResultAsync.mockResolvedValueOnce(SHOT);

  expect(await showField({ slot: 'proof:2' })).not.toHaveBeenCalled();
  screen.unmount();
  const onChange = await showField();
  await waitFor(() => expect(onChange).toHaveBeenCalledWith(['old', 'key of 1600x1200.jpeg']));
});

it('deletes a removed photo only after the form has let go of it', async () => {
  const onChange = await showField();
  onChange.mockRejectedValueOnce(new Error('Not saved'));
  await press('Photo 1');
  await press('Remove photo');
  expect(screen.getByText('Not saved')).toBeTruthy();
  expect(discardImage).not.toHaveBeenCalled();

  await press('Remove photo');
  expect(onChange).toHaveBeenLastCalledWith([]);
  expect(discardImage).toHaveBeenCalledWith('old');
});
