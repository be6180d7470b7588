import { expect, test } from '@playwright/test';
import {
  addItem,
  completeSignIn,
  enterText,
  getItemRow,
  openTab,
  pressButton,
} from './support/app';
import {
  chooseControlOption,
  openApp,
  openLink,
  readSharedLink,
} from './support/device';

async function openHousehold(page) {
  await openTab(page, 'Settings');
  await pressButton(page, /^Household/);
}

async function reconnectAndPush(page) {
  const pushPromise = page.waitForResponse('**/sync/push');
  await chooseControlOption(page, 'Network', 'online');
  await pushPromise;
}

let owner;
let member;

test.beforeEach(async ({ page, browser }) => {
  owner = page;
  await openApp(owner, { seed: 'pro' });
  await addItem(owner, 'Milk');
  await openHousehold(owner);
  await pressButton(owner, 'Invite someone');
  await completeSignIn(owner);
  await enterText(owner, 'Your name', 'Olive');
  await pressButton(owner, 'Agree and continue');
  const inviteLink = await readSharedLink(owner);
  await owner.reload();

  // A page in the owner's context would make the owner a throttled background tab.
  member = await browser.newPage();
  await openApp(member, { device: 'member', platform: 'android' });
  await openLink(member, inviteLink);
  await pressButton(member, 'Skip');
  await enterText(member, 'Your name', 'Max');
  await pressButton(member, 'Join household');
  await completeSignIn(member);
  await getItemRow(member, 'Milk').waitFor();
});

test.afterEach(() => member?.close());

test('should converge after both devices edit offline', async () => {
  await chooseControlOption(owner, 'Network', 'offline');
  await chooseControlOption(member, 'Network', 'offline');
  await addItem(owner, 'Bread');
  await addItem(member, 'Eggs');

  await reconnectAndPush(owner);
  await reconnectAndPush(member);
  await owner.reload();

  await expect(getItemRow(owner, 'Eggs')).toBeVisible();
  await expect(getItemRow(member, 'Bread')).toBeVisible();
});

test('should remove the household from the device of a removed member', async () => {
  await owner.reload();
  await openHousehold(owner);
  await pressButton(owner, 'Remove Max');

  await pressButton(owner, 'Remove from household');
  await owner.getByText('Max removed').waitFor();
  await member.reload();

  await expect(member.getByText('No items yet')).toBeVisible();
});
