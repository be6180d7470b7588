import BlobUtil from 'react-native-blob-util';
import { launchImageLibrary } from 'react-native-image-picker';
import { NativePhotoPicker } from './nativePhotoPicker';

jest.mock('react-native', () => ({ Platform: {} }));
jest.mock('react-native-blob-util', () => ({ fs: { unlink: jest.fn() } }));
jest.mock('react-native-image-picker', () => ({
  launchImageLibrary: jest.fn(),
}));

const ASSETS = [{ uri: 'file:///1.jpg' }, { uri: 'file:///2.jpg' }];

function pickPhotoUrls(pickerResponse, maxPhotoCount = 2) {
  jest.mocked(launchImageLibrary).mockResolvedValue(pickerResponse);
  return new NativePhotoPicker().pickPhotos(
    maxPhotoCount,
    async photoUrls => photoUrls,
  );
}

describe('NativePhotoPicker', () => {
  beforeEach(() => jest.clearAllMocks());

  it('should process the photos in the order of selection', async () => {
    expect(await pickPhotoUrls({ assets: ASSETS })).toEqual([
      'file:///1.jpg',
      'file:///2.jpg',
    ]);
  });

  it('should process at most maxPhotoCount photos', async () => {
    expect(await pickPhotoUrls({ assets: ASSETS }, 1)).toEqual([
      'file:///1.jpg',
    ]);
  });

  it('should delete every copy, including those beyond maxPhotoCount', async () => {
    await pickPhotoUrls({ assets: ASSETS }, 1);

    expect(jest.mocked(BlobUtil.fs.unlink).mock.calls).toEqual([
      ['/1.jpg'],
      ['/2.jpg'],
    ]);
  });

  it('should resolve null when the user cancels', async () => {
    expect(await pickPhotoUrls({ didCancel: true })).toBeNull();
  });

  it('should reject when the library resolves with an error code', async () => {
    await expect(
      pickPhotoUrls({ errorCode: 'others', errorMessage: 'Activity error' }),
    ).rejects.toThrow('Activity error');
  });
});
