import noop from 'lodash/noop';
import { ApiClient } from '../services/api/apiClient';
import type { FetchFunction } from '../services/api/httpClient';
import { createAppStore } from '../store/createAppStore';
import type { AppStore } from '../store/types';
import type { TestServices } from './createTestServices';

/** One launch of the app. After `terminate`, its service calls never settle, as if the OS had killed it. */
export class AppProcess {
  readonly store: AppStore;
  /** Resolves when the process is terminated. */
  readonly termination: Promise<void>;
  /** The number of further service calls and HTTP replies after which the process terminates. */
  remainingStepCount = Infinity;
  private resolveTermination = noop;

  constructor(
    services: TestServices,
    serverUrl: string,
    fetchFunction: FetchFunction,
  ) {
    this.termination = new Promise(resolve => {
      this.resolveTermination = resolve;
    });
    const secureStorage = this.interceptCalls(services.secureStorage);
    this.store = createAppStore({
      ...services,
      secureStorage,
      database: this.interceptCalls(services.database),
      icloudSyncService:
        services.icloudSyncService &&
        this.interceptCalls(services.icloudSyncService),
      apiClient: new ApiClient(serverUrl, secureStorage, async (url, init) => {
        const response = await this.runStep(() => fetchFunction(url, init));
        return this.runStep(() => response);
      }),
    });
  }

  terminate(): void {
    this.remainingStepCount = 0;
    this.resolveTermination();
  }

  private runStep<Result>(step: () => Result): Result | Promise<never> {
    if (this.remainingStepCount === 0) {
      this.terminate();
      return new Promise(noop);
    }
    this.remainingStepCount -= 1;
    return step();
  }

  private interceptCalls<Service extends object>(service: Service): Service {
    return new Proxy(service, {
      get: (target, methodName) => {
        const method = Reflect.get(target, methodName) as (
          ...methodArguments: unknown[]
        ) => unknown;
        return (...methodArguments: unknown[]) =>
          this.runStep(() => method.apply(target, methodArguments));
      },
    });
  }
}
