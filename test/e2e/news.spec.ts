import type { CatalogBuilder } from '../support/CatalogBuilder';
import type { Device } from '../support/Device';
import { expect, test } from '../support/fixtures';

const openNews = async (device: Device) => {
  await device.launchApp();
  await device.openTab('News');
};

const selectFilter = (device: Device, name: string) =>
  device.page.getByRole('tab', { name, exact: true }).click();

/** Publishes "Item 1" first, so it is the last in the list. */
const addNumberedItems = async (catalog: CatalogBuilder, itemCount: number, fields = {}) => {
  const items = [];
  for (let number = 1; number <= itemCount; number++) {
    items.push(await catalog.addNewsItem({ title: `Item ${number}`, ...fields }));
  }
  return items;
};

const scrollToRow = async (device: Device, title: string) => {
  await device.page.mouse.move(200, 400);
  await expect
    .poll(async () => {
      await device.page.mouse.wheel(0, 1000);
      return device.getRow(title).isVisible();
    })
    .toBe(true);
  await device.getRow(title).scrollIntoViewIfNeeded();
};

test('a chip filters the list', async ({ device, catalog }) => {
  await catalog.addNewsItem({ title: 'Trial', category: 'research' });
  await catalog.addNewsItem({ title: 'Leaflets', category: 'site' });
  await openNews(device);

  await selectFilter(device, 'Research');

  await expect(device.getRow('Trial')).toBeVisible();
  await expect(device.getRow('Leaflets')).toBeHidden();
});

test('the list loads more at its end', async ({ device, catalog }) => {
  await addNumberedItems(catalog, 25);
  await openNews(device);

  await scrollToRow(device, 'Item 1');

  await expect(device.getRow('Item 1')).toBeInViewport();
});

test('a failed page is requested again only on retry', async ({ device, catalog }) => {
  await addNumberedItems(catalog, 21);
  let requestCount = 0;
  await device.page.route(/\/news\?.*cursor=/, route =>
    ++requestCount === 1
      ? route.fulfill({ status: 500, json: { code: 'internal_error' } })
      : route.continue(),
  );
  await openNews(device);
  await scrollToRow(device, 'Item 2');

  await device.getButton('Try again').click();

  await expect(device.getRow('Item 1')).toBeVisible();
  expect(requestCount).toBe(2);
});

test('a newly published item appears at the top', async ({ device, catalog }) => {
  await addNumberedItems(catalog, 12);
  await openNews(device);
  await expect(device.getRow('Item 12')).toBeVisible();

  await catalog.addNewsItem({ title: 'Fresh item' });

  await expect(device.getRow('Fresh item')).toBeInViewport({ ratio: 1 });
});

test('a live update leaves a scrolled list in place', async ({ device, catalog }) => {
  const items = await addNumberedItems(catalog, 30);
  await openNews(device);
  await scrollToRow(device, 'Item 8');
  await device.getRow('Item 8').hover();
  const getRowTop = async (title: string) => (await device.getRow(title).boundingBox())?.y;
  const expectedTop = await getRowTop('Item 8');

  await catalog.addNewsItem({ title: 'Fresh item' });
  await catalog.updateRecord(items[7], { title: 'Edited item' });

  await expect(device.getRow('Edited item')).toBeVisible();
  await expect.poll(() => getRowTop('Edited item')).toBe(expectedTop);
});

test('Conferences leads with an upcoming event announced pages ago', async ({
  device,
  catalog,
}) => {
  const conference = { category: 'conference', eventStart: '2020-01-01' } as const;
  await catalog.addNewsItem({ ...conference, title: 'Congress', eventStart: '2099-03-10' });
  await addNumberedItems(catalog, 21, conference);
  await openNews(device);

  await selectFilter(device, 'Conferences');

  await expect(device.getRow('Congress')).toBeInViewport();
  await expect(device.getRow('Item 21')).toContainText('Ended');
});

for (const timezoneId of ['Europe/Moscow', 'America/Los_Angeles']) {
  test.describe(timezoneId, () => {
    test.use({ timezoneId });

    test('10 March stays 10 March', async ({ device, catalog }) => {
      await catalog.addNewsItem({
        title: 'Congress',
        category: 'conference',
        eventStart: '2099-03-10',
      });
      await openNews(device);
      await expect(device.getRow('Congress')).toContainText('10 March 2099');

      await device.getRow('Congress').click();
      await device.getButton('Share').click();

      await expect(device.getSharedText()).toContainText('10 March 2099');
    });
  });
}

test('fetched news reads after a restart without the server', async ({ device, catalog }) => {
  await catalog.addNewsItem({ title: 'Leaflets', body: '<b>Plain</b> text.' });
  await openNews(device);
  await device.getRow('Leaflets').click();
  await expect(device.getText('<b>Plain</b> text.')).toBeVisible();

  await device.setApiBlocked(true);
  await openNews(device);
  await expect(device.getText(/^Offline. Showing news saved on/)).toBeVisible();
  await device.getRow('Leaflets').click();

  await expect(device.getText('<b>Plain</b> text.')).toBeVisible();
});

test('cached news shows while the request is unanswered', async ({ device, catalog }) => {
  await catalog.addNewsItem({ title: 'Leaflets' });
  await openNews(device);
  await device.getRow('Leaflets').click();
  await expect(device.getText('Text.')).toBeVisible();

  await device.page.route(`${device.apiUrl}/news*`, () => undefined);
  await openNews(device);

  await expect(device.getRow('Leaflets')).toBeVisible({ timeout: 10_000 });
});

test('a withdrawn item says so and leaves the cache', async ({ device, catalog }) => {
  await catalog.addNewsItem({ title: 'Current item' });
  const item = await catalog.addNewsItem({ title: 'Mistake' });
  await openNews(device);
  await device.getRow('Mistake').click();

  await catalog.unpublishRecord(item);
  await expect(device.getText('This news item was withdrawn')).toBeVisible();
  await device.setApiBlocked(true);
  await openNews(device);

  await expect(device.getRow('Current item')).toBeVisible();
  await expect(device.getRow('Mistake')).toBeHidden();
});

test('a failed web page loads on retry', async ({ device, catalog }) => {
  const linkUrl = 'https://publisher.test/leaflets';
  await catalog.addNewsItem({ title: 'Leaflets', linkUrl });
  await device.page.route(linkUrl, route => route.abort());
  await openNews(device);
  await device.getRow('Leaflets').click();
  await device.getButton('Open the website').click();
  await expect(device.getText('The page did not load')).toBeVisible();

  await device.page.route(linkUrl, route =>
    route.fulfill({ contentType: 'text/html', body: '<h1>Library</h1>' }),
  );
  await device.getButton('Try again').click();

  await expect(device.page.frameLocator('iframe').getByText('Library')).toBeVisible();
});

test('an http link opens in the browser', async ({ device, catalog, server, context }) => {
  const linkUrl = `${server.url}/health`;
  await catalog.addNewsItem({ title: 'Leaflets', linkUrl });
  await openNews(device);
  await device.getRow('Leaflets').click();

  const browserPage = context.waitForEvent('page');
  await device.getButton('Open the website').click();

  await expect(await browserPage).toHaveURL(linkUrl);
});

test('a javascript: link gets no button, even if the server sends one', async ({
  device,
  catalog,
}) => {
  const { id } = await catalog.addNewsItem({ title: 'Leaflets', linkUrl: 'https://a.test/' });
  const { data } = await catalog.client.get(`/news/${id}`);
  await device.page.route(`${device.apiUrl}/news/${id}`, route =>
    route.fulfill({ json: { ...data, body: 'Altered.', linkUrl: 'javascript:alert(1)' } }),
  );
  await openNews(device);

  await device.getRow('Leaflets').click();

  await expect(device.getText('Altered.')).toBeVisible();
  await expect(device.getButton('Open the website')).toBeHidden();
});
