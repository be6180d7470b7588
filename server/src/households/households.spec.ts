import { randomUUID } from 'node:crypto';
import type { Response } from 'supertest';
import { runConcurrently } from '../../test/concurrency';
import {
  createMember,
  createOwner,
  createUser,
  type TestUser,
} from '../../test/factories';
import {
  createItemRecord,
  pullPage,
  pullRecords,
  pushRecords,
} from '../../test/records';
import { countResponses } from '../../test/responses';
import { setUpTestServer } from '../../test/test-server';

function postHousehold(
  { client }: TestUser,
  id: string,
  name = 'Home',
): Promise<Response> {
  return client.post('/households').send({ id, name, displayName: 'Olive' });
}

describe('households', () => {
  const server = setUpTestServer();

  describe('GET /households', () => {
    it('should return no household for a new user', async () => {
      const user = await createUser(server);

      const response = await user.client.get('/households');

      expect(response.body).toEqual([]);
    });

    it('should return the household of a member', async () => {
      const owner = await createOwner(server);
      const member = await createMember(server, owner);

      const response = await member.client.get('/households');

      expect(response.body).toMatchObject([
        { id: owner.householdId, ownerId: owner.userId },
      ]);
    });
  });

  describe('POST /households', () => {
    it('should create a shared household for a free user', async () => {
      const user = await createUser(server);
      const id = randomUUID();

      const response = await postHousehold(user, id);

      expect(response.body).toMatchObject({
        id,
        name: 'Home',
        ownerId: user.userId,
        shareState: 'shared',
      });
    });

    it('should succeed for every concurrent repetition', async () => {
      const user = await createUser(server);
      const id = randomUUID();

      const responses = await runConcurrently(5, () => postHousehold(user, id));

      expect(countResponses(responses, 201)).toBe(5);
    });

    it('should reject a second household', async () => {
      const owner = await createOwner(server);

      const response = await postHousehold(owner, randomUUID());

      expect(response.body).toMatchObject({
        statusCode: 409,
        code: 'already_in_household',
      });
    });

    it("should reject the id of another user's household", async () => {
      const owner = await createOwner(server);
      const user = await createUser(server);

      const response = await postHousehold(user, owner.householdId);

      expect(response.body).toMatchObject({
        statusCode: 409,
        code: 'household_id_taken',
      });
    });

    it.each(['  ', 'x'.repeat(41), 'a\0b'])(
      'should reject the name %j',
      async name => {
        const user = await createUser(server);

        const response = await postHousehold(user, randomUUID(), name);

        expect(response.status).toBe(400);
      },
    );
  });

  describe('PATCH /households/:id', () => {
    it.each(['Café 🥕', "'; DROP TABLE users; --"])(
      'should rename the household to %j',
      async name => {
        const owner = await createOwner(server);

        const response = await owner.client
          .patch(`/households/${owner.householdId}`)
          .send({ name });

        expect(response.body).toMatchObject({ id: owner.householdId, name });
      },
    );
  });

  describe('DELETE /households/:id', () => {
    it('should delete the records of the household', async () => {
      const owner = await createOwner(server);
      await pushRecords(owner, [createItemRecord()]);

      await owner.client.delete(`/households/${owner.householdId}`).expect(204);

      const rows = await server.dataSource.query<unknown[]>(
        'SELECT id FROM sync_records WHERE household_id = $1',
        [owner.householdId],
      );
      expect(rows).toEqual([]);
    });

    it('should delete the household when since is the latest cursor', async () => {
      const owner = await createOwner(server);
      const record = createItemRecord();
      await pushRecords(owner, [record]);
      await pushRecords(owner, [record]);
      const { cursor } = await pullPage(owner);

      const response = await owner.client.delete(
        `/households/${owner.householdId}?since=${cursor}`,
      );

      expect(response.status).toBe(204);
    });

    it('should delete the household when only its members changed after since', async () => {
      const owner = await createOwner(server);
      const { cursor } = await pullPage(owner);
      await createMember(server, owner);

      const response = await owner.client.delete(
        `/households/${owner.householdId}?since=${cursor}`,
      );

      expect(response.status).toBe(204);
    });

    it('should not delete a record that was pushed after since', async () => {
      const owner = await createOwner(server);
      const member = await createMember(server, owner);
      const { cursor } = await pullPage(owner);
      const record = createItemRecord();
      await pushRecords(member, [record]);

      const response = await owner.client.delete(
        `/households/${owner.householdId}?since=${cursor}`,
      );

      expect(response.body).toMatchObject({
        statusCode: 409,
        code: 'household_changed',
      });
      expect(await pullRecords(owner, cursor)).toEqual([record]);
    });
  });
});
