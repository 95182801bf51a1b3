import { Directory, File, Paths } from 'expo-file-system';
import * as ImagePicker from 'expo-image-picker';
import { expoPhotoSource as source } from '@/lib/device/expo/photoSource';
import { silenceFailureLog } from '../support/silenceFailureLog';

jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: jest.fn(),
  requestMediaLibraryPermissionsAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
  launchImageLibraryAsync: jest.fn(),
  getPendingResultAsync: jest.fn(),
}));

const CANCELLED_RESULT = { canceled: true, assets: null };
const ASSET = { uri: 'file:///cache/ImagePicker/a.jpeg', width: 4000, height: 3000 };

const createResult = (changes) => ({ canceled: false, assets: [{ ...ASSET, ...changes }] });
const createCodedError = (code, message = code) => Object.assign(new Error(message), { code });

silenceFailureLog();

beforeEach(() => {
  jest.clearAllMocks();
  ImagePicker.requestCameraPermissionsAsync.mockResolvedValue({ granted: true });
  ImagePicker.launchCameraAsync.mockResolvedValue(CANCELLED_RESULT);
  ImagePicker.launchImageLibraryAsync.mockResolvedValue(CANCELLED_RESULT);
  ImagePicker.getPendingResultAsync.mockResolvedValue(null);
});

describe('takePhoto', () => {
  test('keeps the capture time and drops the other EXIF values', async () => {
    const exif = { DateTimeOriginal: '2027:03:10 09:30:00', GPSLatitude: 52.5 };
    ImagePicker.launchCameraAsync.mockResolvedValue(createResult({ exif }));
    expect(await source.takePhoto()).toEqual({
      status: 'picked',
      images: [{ uri: ASSET.uri, pixelCount: 12_000_000, exifDateTime: '2027:03:10 09:30:00' }],
    });
  });

  test('reports a cancellation', async () => {
    expect(await source.takePhoto()).toEqual({ status: 'cancelled' });
  });

  test('does not launch the camera without permission', async () => {
    ImagePicker.requestCameraPermissionsAsync.mockResolvedValue({ granted: false });
    expect(await source.takePhoto()).toEqual({ status: 'denied' });
    expect(ImagePicker.launchCameraAsync).not.toHaveBeenCalled();
  });

  test.each(['ERR_MISSING_CAMERA_PERMISSION', 'ERR_USER_REJECTED_PERMISSIONS'])(
    'reports %s as a denial',
    async (code) => {
      ImagePicker.launchCameraAsync.mockRejectedValue(createCodedError(code));
      expect(await source.takePhoto()).toEqual({ status: 'denied' });
    },
  );

  test('asks for a restart after Android has recreated the activity', async () => {
    ImagePicker.launchCameraAsync.mockRejectedValue(
      createCodedError(
        'ERR_UNEXPECTED',
        'Attempting to launch an unregistered ActivityResultLauncher',
      ),
    );
    expect(await source.takePhoto()).toEqual({ status: 'restartRequired' });
  });

  test('does not report a failed write as a denial or a cancellation', async () => {
    const error = createCodedError('ERR_FAILED_TO_WRITE_IMAGE');
    ImagePicker.launchCameraAsync.mockRejectedValue(error);
    await expect(source.takePhoto()).rejects.toBe(error);
  });
});

describe('pickPhotos', () => {
  test('opens a limited selection of originals without asking for permission', async () => {
    await source.pickPhotos(3);
    expect(ImagePicker.launchImageLibraryAsync).toHaveBeenCalledWith({
      mediaTypes: 'images',
      quality: 1,
      exif: true,
      allowsMultipleSelection: true,
      selectionLimit: 3,
    });
    expect(ImagePicker.requestMediaLibraryPermissionsAsync).not.toHaveBeenCalled();
  });

  test('does not pass on a limit of zero, which would mean unlimited', async () => {
    expect(await source.pickPhotos(0)).toEqual({ status: 'cancelled' });
    expect(ImagePicker.launchImageLibraryAsync).not.toHaveBeenCalled();
  });

  test('treats a reported size of zero as unknown', async () => {
    ImagePicker.launchImageLibraryAsync.mockResolvedValue(createResult({ width: 0, height: 0 }));
    expect(await source.pickPhotos(1)).toMatchObject({ images: [{ pixelCount: null }] });
  });

  test('does not report an unavailable cloud photo as a denial', async () => {
    const error = createCodedError('ERR_FAILED_TO_READ_IMAGE');
    ImagePicker.launchImageLibraryAsync.mockRejectedValue(error);
    await expect(source.pickPhotos(1)).rejects.toBe(error);
  });
});

describe('recoverPhotos', () => {
  const cacheDirectory = new Directory(Paths.cache, 'ImagePicker');

  beforeEach(() => cacheDirectory.create());
  afterEach(() => cacheDirectory.delete());

  function writeCachedFile(name, content = 'pixels') {
    const file = new File(cacheDirectory, name);
    file.write(content);
    return file;
  }

  test("returns the camera's file after process death", async () => {
    const { uri, lastModified } = writeCachedFile('shot.jpg');
    expect(await source.recoverPhotos()).toMatchObject([{ uri, modifiedAt: lastModified }]);
  });

  test('skips the empty file of a camera that took no photo', async () => {
    writeCachedFile('shot.jpg', '');
    expect(await source.recoverPhotos()).toEqual([]);
  });

  test("returns a shot once if the pending result copies the camera's file", async () => {
    writeCachedFile('shot.jpg');
    ImagePicker.getPendingResultAsync.mockImplementation(async () =>
      createResult({ uri: writeCachedFile('copy.jpeg').uri, fileName: 'shot.jpg' }),
    );
    expect(await source.recoverPhotos()).toMatchObject([{ uri: expect.stringMatching(/copy/) }]);
  });

  test("returns only the camera's file if copying it fails halfway", async () => {
    const { uri } = writeCachedFile('shot.jpg');
    ImagePicker.getPendingResultAsync.mockImplementation(async () => {
      writeCachedFile('copy.jpeg', 'pix');
      throw createCodedError('ERR_FAILED_TO_WRITE_FILE');
    });
    expect(await source.recoverPhotos()).toMatchObject([{ uri }]);
  });
});
