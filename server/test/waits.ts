import type { Response } from 'supertest';
import type { WaitQuery } from '../../shared/api/sync';
import { PullRepository } from '../src/sync/pull.repository';
import { waitUntil } from './concurrency';
import type { TestMember } from './factories';
import { pullPage } from './records';
import type { TestServer } from './test-server';

interface OpenWait {
  since: number;
  responsePromise: Promise<Response>;
}

export async function requestWait(
  { client, householdId }: TestMember,
  query: Omit<WaitQuery, 'householdId'>,
): Promise<Response> {
  return client.get('/sync/wait').query({ householdId, ...query });
}

/** Starts a wait at the latest cursor, and resolves once `server` has read its first, empty page. */
export async function openWait(
  server: TestServer,
  member: TestMember,
  query: Partial<WaitQuery> = {},
): Promise<OpenWait> {
  const { cursor: since, epoch } = await pullPage(member);
  const findPageSpy = jest.spyOn(server.app.get(PullRepository), 'findPage');
  const responsePromise = requestWait(member, { since, epoch, ...query });
  await waitUntil(() => findPageSpy.mock.results.length > 0);
  await findPageSpy.mock.results[0].value;
  findPageSpy.mockRestore();
  return { since, responsePromise };
}
