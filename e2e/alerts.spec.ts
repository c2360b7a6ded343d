import { randomUUID } from 'node:crypto';
import {
  button,
  expect,
  expectAccessibleInBothThemes,
  openSettings,
  openTab,
  signIn,
  test,
  text,
  type Runner,
} from './support';
import { allowGps, startWithGps } from './support/running';

async function pushCountOf({ id, api }: Runner): Promise<number> {
  const { pushes } = await api.listTestPushes();
  return pushes.filter(
    ({ userId, payload }) => userId === id && payload.type === 'city_run_started',
  ).length;
}

test('acceptance check 11: a start in the city sends a push, and none with the toggle off', async ({
  page,
  world,
}) => {
  const [lobo, ana] = [await world.signUp('Lobo'), await world.signUp('Ana')];
  for (const { id, api } of [lobo, ana])
    await api.setPushToken({ body: { token: id, platform: 'android' } });
  const startAsAna = (): Promise<void> =>
    ana.api.announceRunStart({ body: { runId: randomUUID() } });
  await startAsAna();
  expect(await pushCountOf(lobo)).toBe(1);

  await allowGps(page);
  await signIn(page, lobo);
  await openSettings(page);
  await page.getByRole('switch', { name: /^City alerts/ }).click();
  await expect.poll(async () => (await lobo.api.getMe()).cityAlerts).toBe(false);
  await startAsAna();
  expect(await pushCountOf(lobo)).toBe(1);

  await button(page, 'Back').click();
  await openTab(page, 'Home');
  await startWithGps(page);
  await expect.poll(() => pushCountOf(ana)).toBe(1);
});

test('the inbox holds alerts and league results for a runner without pushes', async ({
  page,
  world,
}) => {
  const [lobo, ana] = [await world.signUp('Lobo'), await world.signUp('Ana')];
  await ana.api.announceRunStart({ body: { runId: randomUUID() } });
  await lobo.run({ distanceM: 5000 });
  await ana.run({ distanceM: 3000 });
  await (await world.signUp('Bea')).run({ distanceM: 2000 });
  await world.setClock('2027-03-11T09:00:00+01:00');
  await page.clock.setSystemTime(world.now());
  await signIn(page, lobo);

  await button(page, 'Inbox, new messages').click();
  await expect(text(page, 'A runner in Madrid started a run')).toBeVisible();
  await expectAccessibleInBothThemes(page);
  await button(page, 'Back').click();
  await button(page, /^Inbox$/).click();
  await button(page, /Promoted to .*Daily league · place 1/).click();
  await expect(page.getByRole('tab', { name: 'Leagues', includeHidden: true })).toHaveAttribute(
    'aria-selected',
    'true',
  );
});
