import { getGenericPassword, setGenericPassword } from 'react-native-keychain';
import { NativeSecureStorage } from './nativeSecureStorage';

interface ServiceOptions {
  service: string;
}

const mockEntries = new Map<string, { password: string }>();

jest.mock('react-native-keychain', () => ({
  ACCESSIBLE: {},
  STORAGE_TYPE: {},
  getGenericPassword: jest.fn(
    async ({ service }: ServiceOptions) => mockEntries.get(service) ?? false,
  ),
  setGenericPassword: jest.fn(
    async (_username: string, password: string, { service }: ServiceOptions) =>
      mockEntries.set(service, { password }),
  ),
  resetGenericPassword: async ({ service }: ServiceOptions) =>
    mockEntries.delete(service),
}));

const DECRYPTION_ERROR = Object.assign(new Error('Decryption failed'), {
  code: 'E_CRYPTO_FAILED',
});

describe('NativeSecureStorage', () => {
  const secureStorage = new NativeSecureStorage();

  beforeEach(() => {
    mockEntries.clear();
    jest.spyOn(console, 'info').mockImplementation();
  });

  it('should resolve null for a missing entry', async () => {
    expect(await secureStorage.getValue('sessionToken')).toBeNull();
  });

  it('should remove only the requested key', async () => {
    await secureStorage.setValue('installationId', 'installation-1');
    await secureStorage.setValue('sessionToken', 'token-1');

    await secureStorage.removeValue('sessionToken');

    expect(await secureStorage.getValue('sessionToken')).toBeNull();
    expect(await secureStorage.getValue('installationId')).toBe(
      'installation-1',
    );
  });

  it('should not report a locked keychain as a missing entry', async () => {
    jest
      .mocked(getGenericPassword)
      .mockRejectedValueOnce(new Error('User interaction is not allowed.'));

    await expect(secureStorage.getValue('sessionToken')).rejects.toThrow(
      'not allowed',
    );
  });

  it('should reject when a keychain write fails', async () => {
    jest.mocked(setGenericPassword).mockResolvedValueOnce(false);

    await expect(
      secureStorage.setValue('sessionToken', 'token-1'),
    ).rejects.toThrow('sessionToken');
  });

  it('should resolve null for an entry that never decrypts', async () => {
    await secureStorage.setValue('sessionToken', 'token-1');
    jest
      .mocked(getGenericPassword)
      .mockRejectedValueOnce(DECRYPTION_ERROR)
      .mockRejectedValueOnce(DECRYPTION_ERROR)
      .mockRejectedValueOnce(DECRYPTION_ERROR);

    expect(await secureStorage.getValue('sessionToken')).toBeNull();
  });

  it('should read an entry after a transient decryption failure', async () => {
    await secureStorage.setValue('sessionToken', 'token-1');
    jest.mocked(getGenericPassword).mockRejectedValueOnce(DECRYPTION_ERROR);

    expect(await secureStorage.getValue('sessionToken')).toBe('token-1');
  });
});
