import { expect, test } from './support';
import { BUDGETS, catalogueOnTheWire, crestBytes, entryScriptBytes } from './support/sizes';

test('the entry scripts are within budget, and the map comes when it is first shown', async ({
  page,
  phone,
  server,
}) => {
  expect(await entryScriptBytes(server)).toBeLessThanOrEqual(BUDGETS.entryScripts);

  const scripts: string[] = [];
  page.on('request', (request) => request.resourceType() === 'script' && scripts.push(request.url()));
  await phone.open('/passport');
  await expect(page.getByLabel('Crests: 0')).toBeVisible();
  expect(scripts).toEqual([expect.stringContaining('/entry-')]);
  await page.getByRole('tab', { name: 'Map' }).click();
  await expect.poll(() => scripts).toContainEqual(expect.stringContaining('/web-map-'));
});

test('the catalogue is within budget, and a 304 when unchanged', async ({ server }) => {
  const { first, again } = await catalogueOnTheWire(server);
  expect(first.status).toBe(200);
  expect(first.bytes).toBeLessThanOrEqual(BUDGETS.catalogue);
  expect(again).toMatchObject({ status: 304, bytes: 0 });
});

test('all crests together are within budget', async ({ server }) => {
  const { bytes, made } = await crestBytes(server);
  test.skip(made === 0, 'This build has no crests');
  expect(bytes).toBeLessThanOrEqual(BUDGETS.crests);
});
