import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { deleteOrphanedPhotos, runWithTemporaryPhotos } from './photoFiles';

jest.mock('react-native', () => ({ Platform: {} }));
jest.mock('react-native-blob-util', () => ({
  fs: {
    dirs: { CacheDir: '/app/cache', DocumentDir: '/app/Documents' },
    ls: jest.fn(),
    unlink: jest.fn(),
  },
}));

const { ls, unlink } = jest.mocked(BlobUtil.fs);
const PHOTO_URLS = ['file:///App%20Data/1.jpg', 'file:///App%20Data/2.jpg'];

beforeEach(() => {
  jest.resetAllMocks();
  jest.spyOn(console, 'info').mockImplementation();
});

describe('runWithTemporaryPhotos', () => {
  it('should keep the photos while the operation is pending', async () => {
    const deletedCount = await runWithTemporaryPhotos(PHOTO_URLS, async () => {
      await Promise.resolve();
      return unlink.mock.calls.length;
    });

    expect(deletedCount).toBe(0);
  });

  it('should delete the photos when the operation rejects', async () => {
    const result = runWithTemporaryPhotos(PHOTO_URLS, () =>
      Promise.reject(new Error('recognition failed')),
    );

    await expect(result).rejects.toThrow('recognition failed');
    expect(unlink.mock.calls).toEqual([
      ['/App Data/1.jpg'],
      ['/App Data/2.jpg'],
    ]);
  });

  it('should resolve with the result when a deletion fails', async () => {
    unlink.mockRejectedValue(new Error('EUNSPECIFIED'));

    expect(await runWithTemporaryPhotos(PHOTO_URLS, async () => 'text')).toBe(
      'text',
    );
  });
});

describe('deleteOrphanedPhotos', () => {
  it.each([
    ['android', '/app/cache/photo.jpg'],
    ['ios', '/app/Documents/../tmp/photo.jpg'],
  ])('should delete only image files on %s', async (platform, expectedPath) => {
    Platform.OS = platform;
    ls.mockResolvedValue(['exports', 'photo.jpg', 'http-cache']);

    await deleteOrphanedPhotos();

    expect(unlink.mock.calls).toEqual([[expectedPath]]);
  });
});
