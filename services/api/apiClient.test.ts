import { FakeSecureStorage } from '../../dev/fakes/fakeSecureStorage';
import { createFetchStub } from '../../test-utils/createFetchStub';
import { ApiClient } from './apiClient';

const PRODUCT = {
  barcode: '5000112637922',
  name: 'Whole Milk',
  brand: 'Farmhouse',
  categoryHint: 'dairy',
};

async function createSignedInClient(fetchFunction) {
  const secureStorage = new FakeSecureStorage();
  await secureStorage.setValue('sessionToken', 'token-1');
  return new ApiClient('', secureStorage, fetchFunction);
}

function fetchUntilAborted(_url, { signal }) {
  return new Promise((_resolve, reject) =>
    signal.addEventListener('abort', () => reject(new Error('Aborted'))),
  );
}

describe('ApiClient', () => {
  afterEach(() => jest.useRealTimers());

  it('should send the session token as a bearer header', async () => {
    const fetchSpy = jest.fn(
      createFetchStub({ 'GET /households': { body: [] } }),
    );

    await (await createSignedInClient(fetchSpy)).getHouseholds();

    expect(fetchSpy.mock.calls[0][1].headers.Authorization).toBe(
      'Bearer token-1',
    );
  });

  it('should send no token with a product lookup', async () => {
    const fetchSpy = jest.fn(
      createFetchStub({ 'GET /products/5000112637922': { body: PRODUCT } }),
    );

    await (await createSignedInClient(fetchSpy)).getProduct(PRODUCT.barcode);

    expect(fetchSpy.mock.calls[0][1].headers).toEqual({
      Accept: 'application/json',
    });
  });

  it('should time out after 10 s', async () => {
    jest.useFakeTimers();
    const apiClient = await createSignedInClient(fetchUntilAborted);

    const errorPromise = apiClient.getHouseholds().catch(error => error);
    await jest.advanceTimersByTimeAsync(10_000);

    expect(await errorPromise).toMatchObject({ code: 'timeout' });
  });

  it('should cancel an AI request that has run for longer than 10 s', async () => {
    jest.useFakeTimers();
    const apiClient = await createSignedInClient(fetchUntilAborted);
    const controller = new AbortController();
    const errorPromise = apiClient
      .suggestRecipes({ itemNames: ['Milk'] }, controller.signal)
      .catch(error => error);
    await jest.advanceTimersByTimeAsync(59_000);

    controller.abort();

    expect(await errorPromise).toMatchObject({ code: 'cancelled' });
  });
});
