import { launchOptions } from '../../tools/chromium';
import { banner, button, expect, expectAccessible, field, signIn, test, text } from './support';
import { addAnimal, row } from './support/herd';

// The test's own server under a name, which a browser treats as it does a PC on the farm's network.
const OFFICE = 'office.internal';
const { args = [], ...launch } = launchOptions();
const byName = ['--no-proxy-server', `--host-resolver-rules=MAP ${OFFICE} 127.0.0.1`];
test.use({ launchOptions: { ...launch, args: [...args, ...byName] } });

const ELSEWHERE = 'Tallybook is open in another tab';

for (const host of ['127.0.0.1', OFFICE]) {
  test(`one tab writes at a time, at ${host}`, async ({ farm, openPhone, server }) => {
    const url = `http://${host}:${server.port}`;
    const first = await openPhone();
    await first.goto(url);
    await expect(button(first, 'Sign in')).toBeVisible();
    expect(await first.evaluate(() => 'locks' in navigator)).toBe(host !== OFFICE);
    await expect(text(first, "This page won't reopen offline")).toHaveCount(+(host === OFFICE));
    await signIn(first, farm.manager);
    await expect(banner(first)).toHaveText('Synced');
    await first.context().route('**/sync/push', (route) => route.abort());
    await addAnimal(first, 'A-001', '320');
    await expect(row(first, 'A-001')).toBeVisible();

    const second = await first.context().newPage();
    await second.goto(url);
    await expect(text(second, ELSEWHERE)).toBeVisible();
    await expectAccessible(second);
    await button(second, 'Use it here').click();
    await expect(text(first, ELSEWHERE)).toBeVisible();
    await addAnimal(second, 'A-002', '330');
    await expect(banner(second)).toHaveText('2 changes waiting');

    await first.context().unrouteAll();
    await button(first, 'Use it here').click();
    await expect(banner(first)).toHaveText('Synced');
    expect((await farm.herd()).animals).toHaveLength(2);
  });
}

test('a tab that slept through a takeover cannot write', async ({ farm, openPhone }) => {
  const asleep = await openPhone(farm.manager);
  await button(asleep, 'Add animal').click();
  await field(asleep, 'Tag').fill('A-001');
  await field(asleep, 'Entry weight').fill('320');
  await button(asleep, 'Save').focus();
  const awake = await asleep.context().newPage();
  await awake.addInitScript(() => (BroadcastChannel.prototype.postMessage = () => undefined));
  await asleep.route('**/sync/**', (route) => route.abort());
  await awake.goto(asleep.url());
  await expect(banner(awake)).toHaveText('Synced');

  // By key, as the store's own upkeep may find the takeover first, and close the form.
  await asleep.keyboard.press('Enter');
  await expect(text(asleep, ELSEWHERE)).toBeVisible();
  await awake.reload();
  await expect(banner(awake)).toHaveText('Synced');
  expect((await farm.herd()).animals).toEqual([]);
});
