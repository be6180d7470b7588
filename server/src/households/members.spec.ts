import {
  createMember,
  createOwner,
  removeMember,
  type TestMember,
} from '../../test/factories';
import { pullPage } from '../../test/records';
import { setUpTestServer } from '../../test/test-server';

async function getMemberIds(caller: TestMember): Promise<string[]> {
  const { members } = await pullPage(caller);
  return members.map(({ id }) => id);
}

describe('DELETE /households/:id/members/:userId', () => {
  const server = setUpTestServer();
  let owner: TestMember;
  let member: TestMember;

  beforeEach(async () => {
    owner = await createOwner(server);
    member = await createMember(server, owner);
  });

  it('should let the owner remove a member', async () => {
    await removeMember(owner, member.userId);

    expect(await getMemberIds(owner)).toEqual([owner.userId]);
  });

  it('should let a member leave', async () => {
    await removeMember(member, member.userId);

    expect(await getMemberIds(owner)).toEqual([owner.userId]);
  });

  it('should succeed when the owner repeats a removal', async () => {
    await removeMember(owner, member.userId);

    const response = await removeMember(owner, member.userId);

    expect(response.status).toBe(204);
  });

  it('should not let a member remove another member', async () => {
    const otherMember = await createMember(server, owner);

    const response = await removeMember(member, otherMember.userId);

    expect(response.body).toMatchObject({
      statusCode: 403,
      code: 'owner_required',
    });
  });

  it('should not let the owner leave', async () => {
    const response = await removeMember(owner, owner.userId);

    expect(response.body).toMatchObject({
      statusCode: 409,
      code: 'owner_cannot_leave',
    });
  });

  it('should not remove a member of another household', async () => {
    const otherOwner = await createOwner(server);

    await removeMember(otherOwner, member.userId);

    expect(await getMemberIds(owner)).toContain(member.userId);
  });
});
