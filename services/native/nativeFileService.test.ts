import { keepLocalCopy, pick } from '@react-native-documents/picker';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { NativeFileService } from './nativeFileService';

const MAX_BYTE_COUNT = 20;
const mockFiles = new Map<string, string>();

jest.mock('react-native', () => ({ Platform: {} }));
jest.mock('@react-native-documents/picker', () => ({
  errorCodes: { OPERATION_CANCELED: 'OPERATION_CANCELED' },
  isErrorWithCode: (error: object) => 'code' in error,
  keepLocalCopy: jest.fn(),
  pick: jest.fn(),
}));
jest.mock('react-native-blob-util', () => {
  const findPaths = (prefix: string): string[] =>
    [...mockFiles.keys()].filter(path => path.startsWith(prefix));
  return {
    fs: {
      dirs: { CacheDir: '/App Data/Caches' },
      exists: async (path: string) => findPaths(path).length > 0,
      readFile: jest.fn(async (path: string) => mockFiles.get(path)),
      stat: async (path: string) => ({ size: mockFiles.get(path)?.length }),
      unlink: async (prefix: string) =>
        findPaths(prefix).forEach(path => mockFiles.delete(path)),
      writeFile: async (path: string, data: string, encoding) =>
        mockFiles.set(path, Buffer.from(data, encoding).toString()),
    },
  };
});

const pickMock = pick as jest.Mock;

function mockPickedFile(
  text: string,
  reportedSize: number | null = text.length,
): void {
  const sourceUri = 'content://documents/1';
  pickMock.mockResolvedValue([{ uri: sourceUri, size: reportedSize }]);
  jest.mocked(keepLocalCopy).mockImplementation(async () => {
    mockFiles.set('/App Data/Caches/1/import.json', text);
    return [
      {
        status: 'success',
        sourceUri,
        localUri: 'file:///App%20Data/Caches/1/import.json',
      },
    ];
  });
}

describe('NativeFileService', () => {
  const fileService = new NativeFileService();

  beforeEach(() => mockFiles.clear());

  it('should return an encoded file URL for a written file', async () => {
    const fileUrl = await fileService.writeCacheFile('export.json', '{}');

    expect(fileUrl).toBe('file:///App%20Data/Caches/exports/export.json');
  });

  it('should clear only the files that it wrote', async () => {
    mockFiles.set('/App Data/Caches/other.db', '');
    await fileService.writeCacheFile('export.json', '{}');

    await fileService.clearCacheFiles();

    expect([...mockFiles.keys()]).toEqual(['/App Data/Caches/other.db']);
  });

  it('should read a picked file whose local URL is percent-encoded', async () => {
    mockPickedFile('{"items":[]}');

    const result = await fileService.pickJsonFile(MAX_BYTE_COUNT);

    expect(result).toEqual({ status: 'picked', text: '{"items":[]}' });
  });

  it('should delete its copy of a picked file', async () => {
    mockPickedFile('{}');

    await fileService.pickJsonFile(MAX_BYTE_COUNT);

    expect(mockFiles.size).toBe(0);
  });

  it.each([MAX_BYTE_COUNT + 1, null])(
    'should resolve too_large for an oversized file with reported size %p',
    async reportedSize => {
      mockPickedFile('x'.repeat(MAX_BYTE_COUNT + 1), reportedSize);

      expect(await fileService.pickJsonFile(MAX_BYTE_COUNT)).toEqual({
        status: 'too_large',
      });
    },
  );

  it('should resolve cancelled when the user closes the picker', async () => {
    pickMock.mockRejectedValue({ code: 'OPERATION_CANCELED' });

    expect(await fileService.pickJsonFile(MAX_BYTE_COUNT)).toEqual({
      status: 'cancelled',
    });
  });

  it('should reject when the copy resolves with an error status', async () => {
    mockPickedFile('{}');
    jest
      .mocked(keepLocalCopy)
      .mockResolvedValue([
        { status: 'error', sourceUri: '', copyError: 'ENOSPC' },
      ]);

    await expect(fileService.pickJsonFile(MAX_BYTE_COUNT)).rejects.toThrow(
      'ENOSPC',
    );
  });

  it('should write a byte order mark and non-ASCII text unchanged', async () => {
    await fileService.writeCacheFile('export.csv', '\uFEFFCrème,£2,🥛');

    expect([...mockFiles.values()]).toEqual(['\uFEFFCrème,£2,🥛']);
  });

  it.each([
    ['ios', 'public.comma-separated-values-text'],
    ['android', 'text/comma-separated-values'],
  ])(
    'should filter tables on %s by types such as %s',
    async (platform, expectedType) => {
      Platform.OS = platform;
      mockPickedFile('name');

      await fileService.pickTableFile(MAX_BYTE_COUNT);

      expect(pickMock.mock.lastCall[0].type).toContain(expectedType);
    },
  );

  it('should read a UTF-8 table', async () => {
    mockPickedFile('name\nCrème');

    expect(await fileService.pickTableFile(MAX_BYTE_COUNT)).toEqual({
      status: 'picked',
      text: 'name\nCrème',
    });
  });

  it.each([
    ['any invalid bytes on iOS', undefined],
    ['Windows-1252 on Android', Buffer.from('Crème', 'latin1').toString()],
    ['UTF-16 on Android', Buffer.from('\uFEFFname', 'utf16le').toString()],
  ])('should resolve not_utf8 for %s', async (_description, decodedText) => {
    mockPickedFile('name');
    jest.mocked(BlobUtil.fs.readFile).mockResolvedValueOnce(decodedText);

    expect(await fileService.pickTableFile(MAX_BYTE_COUNT)).toEqual({
      status: 'not_utf8',
    });
  });
});
