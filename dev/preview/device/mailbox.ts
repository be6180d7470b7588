import { z } from 'zod';
import { API_PATHS } from '../../../services/api/apiPaths';
import type { FetchFunction } from '../../../services/api/httpClient';
import type { ObservableValue } from '../../fakes/observableValue';
import { readSignInCode } from '../../server/devApi';

export interface SignInMail {
  email: string;
  code: string;
}

const codeRequestSchema = z.object({ email: z.string() });

/** Returns a `fetch` that loads `latestMail` from the dev mailbox after each request for a sign-in code. */
export function createMailboxFetch(
  serverUrl: string,
  latestMail: ObservableValue<SignInMail | null>,
): FetchFunction {
  return async (url, init) => {
    const response = await fetch(url, init);
    if (
      response.ok &&
      url.endsWith(API_PATHS.signInCode) &&
      typeof init.body === 'string'
    ) {
      const { email } = codeRequestSchema.parse(JSON.parse(init.body));
      latestMail.setValue({
        email,
        code: await readSignInCode(serverUrl, email),
      });
    }
    return response;
  };
}
