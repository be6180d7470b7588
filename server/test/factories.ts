import { randomUUID } from 'node:crypto';
import supertest, { type Test } from 'supertest';
import {
  inviteReplySchema,
  type InviteReply,
} from '../../shared/api/households';
import { AccountsService } from '../src/accounts/accounts.service';
import { SessionsService } from '../src/auth/sessions.service';
import { addDaysToNow } from '../src/common/time';
import { hashSecret } from '../src/common/tokens';
import { EntitlementEntity } from '../src/entitlements/entities/entitlement.entity';
import { EntitlementsService } from '../src/entitlements/entitlements.service';
import { InviteEntity } from '../src/invites/entities/invite.entity';
import type { TestClient, TestServer } from './test-server';

export interface TestUser {
  userId: string;
  email: string;
  token: string;
  client: TestClient;
}

export interface TestMember extends TestUser {
  householdId: string;
}

export function createEmail(): string {
  return `${randomUUID()}@example.test`;
}

/** Creates a signed-in user on the free tier. */
export async function createUser(server: TestServer): Promise<TestUser> {
  const email = createEmail();
  const user = await server.app.get(AccountsService).findOrCreateUser(email);
  const token = await server.app.get(SessionsService).createSession(user.id);
  return { userId: user.id, email, token, client: server.createClient(token) };
}

export async function createProUser(server: TestServer): Promise<TestUser> {
  const user = await createUser(server);
  await server.app.get(EntitlementsService).setPlan(user.userId, 'monthly');
  return user;
}

export async function expirePro(
  server: TestServer,
  { userId }: TestUser,
): Promise<void> {
  await server.dataSource.manager.update(
    EntitlementEntity,
    { userId },
    { expiresAt: addDaysToNow(-1) },
  );
}

/** Creates a Pro user, "Olive", who owns a new household, "Home". */
export async function createOwner(server: TestServer): Promise<TestMember> {
  const user = await createProUser(server);
  const householdId = randomUUID();
  await user.client
    .post('/households')
    .send({ id: householdId, name: 'Home', displayName: 'Olive' })
    .expect(201);
  return { ...user, householdId };
}

export async function createInvite(owner: TestMember): Promise<InviteReply> {
  const response = await owner.client
    .post(`/households/${owner.householdId}/invites`)
    .expect(201);
  return inviteReplySchema.parse(response.body);
}

export function acceptInvite({ client }: TestUser, token: string): Test {
  return client.post(`/invites/${token}/accept`).send({ displayName: 'Max' });
}

export function removeMember(caller: TestMember, userId: string): Test {
  return caller.client.delete(
    `/households/${caller.householdId}/members/${userId}`,
  );
}

/** Returns `member` with the same session, on the server at `serverUrl`. */
export function connectMember(
  member: TestMember,
  serverUrl: string,
): TestMember {
  return {
    ...member,
    client: supertest.agent(serverUrl).auth(member.token, { type: 'bearer' }),
  };
}

/** Returns `member` with a new session, as on a second device. */
export async function createSession(
  server: TestServer,
  member: TestMember,
): Promise<TestMember> {
  const token = await server.app
    .get(SessionsService)
    .createSession(member.userId);
  return { ...member, token, client: server.createClient(token) };
}

export async function setInviteExpiry(
  server: TestServer,
  token: string,
  expiresAt: Date,
): Promise<void> {
  await server.dataSource.manager.update(
    InviteEntity,
    { tokenHash: hashSecret(token) },
    { expiresAt },
  );
}

/** Creates a free-tier user, "Max", who has joined the household of `owner`. */
export async function createMember(
  server: TestServer,
  owner: TestMember,
): Promise<TestMember> {
  const user = await createUser(server);
  const { token } = await createInvite(owner);
  await acceptInvite(user, token).expect(200);
  return { ...user, householdId: owner.householdId };
}
