import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import type { Locator, Page } from 'playwright-core';
import { until } from '../server/test/support/waiting';
import {
  modeButton,
  pickMode,
  see,
  settledOn,
  setUpBrowserTests,
  tap,
} from './support/browser';

const { server, newPhone } = setUpBrowserTests();

const SAFE_AREAS = { top: 47, bottom: 34 };
const MODES = ['Alert', 'Safe', 'Silent', 'Off'];
/** How long a finger rests on the glass in a tap. */
const TAP_MS = 120;

const boxOf = async (element: Locator) => (await element.boundingBox())!;

async function pointAt(page: Page, control: Locator) {
  const { x, y, width, height } = await boxOf(control);
  await page.mouse.move(x + width / 2, y + height / 2);
}

async function tapWherePointing(page: Page) {
  await page.mouse.down();
  await sleep(TAP_MS);
  await page.mouse.up();
}

test('between the safe areas, the modes share the screen with the timers, and then with the recap', async () => {
  const account = await server.createAccount();
  const door = await account.fitTag('Back door');
  const window = await account.fitTag('Kitchen window');
  await account.setMode('ALERT');
  const page = await newPhone(account);
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Emulation.setSafeAreaInsetsOverride', {
    insets: SAFE_AREAS,
  });
  await page.reload();
  async function assertInView(elements: Locator[]) {
    const tabBar = await boxOf(page.getByRole('tablist'));
    assert.ok(tabBar.height > 60 + SAFE_AREAS.bottom - 1);
    for (const element of [
      page.getByRole('region', { name: /open, .* closed/ }),
      ...MODES.map(mode => modeButton(page, mode)),
      ...elements,
    ]) {
      const { y, height } = await boxOf(element);
      assert.ok(
        y >= SAFE_AREAS.top && y + height <= tabBar.y,
        await element.innerText(),
      );
    }
  }

  await pickMode(page, 'Off');
  await door.open();
  await window.report({ contact: 'OPEN', batteryPct: 5 });
  await see(page, '3 changes so far');
  await assertInView(
    ['1 hour', '4 hours', 'Until 07:00', 'Until I turn it on'].map(name =>
      page.getByRole('radio', { name }),
    ),
  );

  await pickMode(page, 'Alert');
  await see(page, 'See 3 changes');
  const doors = page.getByTestId('recap').getByTestId('door-line');
  await assertInView([doors.nth(0), doors.nth(1)]);
});

test('the first tap on a page that was loaded in Alert picks its mode', async () => {
  const account = await server.createAccount();
  await account.setMode('ALERT');
  const page = await newPhone(account);
  await page.reload();
  await settledOn(page, 'Alert');
  const before = await boxOf(modeButton(page, 'Silent'));

  await pointAt(page, modeButton(page, 'Silent'));
  await tapWherePointing(page);

  await settledOn(page, 'Silent');
  assert.deepEqual(await boxOf(modeButton(page, 'Silent')), before);
});

test('a card that grows waits for the finger, which keeps its button', async () => {
  const account = await server.createAccount();
  const door = await account.fitTag('Back door');
  const page = await newPhone(account);
  await see(page, 'Everything is closed');
  const silent = modeButton(page, 'Silent');
  const before = await boxOf(silent);

  await pointAt(page, silent);
  await page.mouse.down();
  await door.report({ contact: 'OPEN', batteryPct: 5 });
  await see(page, 'Low battery: Back door');
  assert.deepEqual(await boxOf(silent), before);
  await page.mouse.up();

  await settledOn(page, 'Silent');
  await until(
    'the card to grow',
    async () => (await boxOf(silent)).y > before.y,
  );
});

test('Home is whole at once after Back', async () => {
  const page = await newPhone(await server.createAccount());
  const before = await boxOf(modeButton(page, 'Off'));
  await tap(page, /^Off periods/);

  await page.getByLabel(/back$/i).click();

  await modeButton(page, 'Off').waitFor();
  assert.deepEqual(await boxOf(modeButton(page, 'Off')), before);
});

test('the bar for a lost link moves no control', async () => {
  const page = await newPhone(await server.createAccount());
  const before = await boxOf(modeButton(page, 'Off'));

  await page.context().setOffline(true);

  await page.getByRole('button', { name: 'Retry' }).waitFor();
  assert.deepEqual(await boxOf(modeButton(page, 'Off')), before);
});

test('a double tap on "Back to Safe" leaves the recap', async () => {
  const account = await server.createAccount();
  const door = await account.fitTag('Back door');
  await account.setMode('OFF');
  await door.open();
  const page = await newPhone(account);
  await see(page, '1 change so far');
  const back = await boxOf(page.getByRole('button', { name: 'Back to Safe' }));

  // Where the recap's X comes to lie.
  await page.mouse.move(back.x + back.width - 10, back.y + 20);
  await tapWherePointing(page);
  await sleep(200);
  await tapWherePointing(page);

  await settledOn(page, 'Safe');
  await page
    .getByRole('button', { name: 'Dismiss recap' })
    .click({ trial: true });
  await see(page, 'See 1 change');
});
