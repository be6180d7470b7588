import { parseInviteToken } from './inviteLink';

const TOKEN = 'u3Zk-9_Qw1Lr8TfYb2NcVx7HsAe4JmPd0GoKi5RtB6-';

describe('parseInviteToken', () => {
  it.each([
    `stillgood://invites/${TOKEN}`,
    `https://example.com/invites/${TOKEN}`,
    `https://example.com/api/invites/${TOKEN}?source=chat`,
    `Join “My Kitchen” on Stillgood: https://example.com/invites/${TOKEN}.`,
    ` ${TOKEN}\n`,
  ])('should extract the token from %p', text => {
    expect(parseInviteToken(text)).toBe(TOKEN);
  });

  it.each([
    '',
    'hello',
    'stillgood://invites/',
    'stillgood://invites/../account',
    `https://example.com/products/${TOKEN}`,
  ])('should return null for %p', text => {
    expect(parseInviteToken(text)).toBeNull();
  });
});
