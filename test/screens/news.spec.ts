import { captureScreen, pickText } from '../support/captureScreen';
import type { Device } from '../support/Device';
import { expect, test } from '../support/fixtures';
import { getAlertsSwitch, turnAlertsOn } from '../support/newsAlerts';
import { DOCTOR_EMAIL } from '../support/startApiServer';

const PUBLISHER_URL = 'https://example.com/**';

const getNewestItem = (device: Device) =>
  device.page.getByRole('button', { name: pickText('menopausal', 'менопауз') }).first();

const openNews = async (device: Device) => {
  await device.launchApp();
  await device.openTab('News');
};

test('news list and detail', async ({ device }) => {
  await openNews(device);
  await captureScreen(device, 'news', getNewestItem(device));
  await device.page.getByRole('tab', { name: device.t('news:filter.conference') }).click();
  await captureScreen(device, 'news-conferences', device.getText(device.t('news:section.past')));
  await getNewestItem(device).click();
  await captureScreen(device, 'news-detail', device.getButton(device.t('news:detail.openLink')));

  await device.setOffline(true);
  await captureScreen(device, 'news-detail-offline', device.page.getByRole('alert'));
  await device.goBack();
  await device.page.getByRole('tab', { name: device.t('news:filter.research') }).click();
  await captureScreen(device, 'news-offline', device.page.getByRole('alert'));
});

test('web page', async ({ device }) => {
  const { page } = device;
  await page.route(PUBLISHER_URL, route => route.abort());
  await openNews(device);
  await getNewestItem(device).click();
  await device.getButton(device.t('news:detail.openLink')).click();
  await captureScreen(device, 'news-web-failed', device.getButton(device.t('retry')));

  let releaseResponse = () => {};
  const release = new Promise<void>(resolve => (releaseResponse = resolve));
  await page.route(PUBLISHER_URL, async route => {
    if (!route.request().isNavigationRequest()) await release;
    await route.fulfill({ contentType: 'text/html', body: '<h1>Publisher</h1>' });
  });
  await device.getButton(device.t('retry')).click();
  await captureScreen(device, 'news-web-loading', page.getByRole('progressbar'));
  releaseResponse();
  await expect(page.getByRole('progressbar')).toBeHidden();
  await captureScreen(device, 'news-web', page.locator('iframe'));
});

test('alerts', async ({ device, catalog }) => {
  await device.launchApp();
  await device.openTab('Profile');
  await captureScreen(device, 'alerts-guest', getAlertsSwitch(device));
  await device.signIn(DOCTOR_EMAIL);
  await getAlertsSwitch(device).click();
  await device.getButton('Don’t allow').click();
  await captureScreen(device, 'alerts-denied', device.getText(device.t('news:alerts.denied')));

  await turnAlertsOn(device);
  const title = pickText('Spring school of endocrinology', 'Весенняя школа по эндокринологии');
  await catalog.addNewsItem({ title, notify: true });
  await expect(device.page.getByRole('status')).toHaveCSS('opacity', '1');
  await captureScreen(device, 'alerts-toast', device.page.getByRole('status'));
});

test.describe('without the sample', () => {
  test.use({ sample: 'none' });

  test('loading, unreachable and empty list', async ({ device }) => {
    const { page } = device;
    await device.setApiBlocked(true);
    await openNews(device);
    await captureScreen(device, 'news-unreachable', device.getButton(device.t('retry')));
    await device.setApiBlocked(false);
    await openNews(device);
    await captureScreen(device, 'news-empty', device.getText(device.t('news:list.emptyMessage')));
    await page.route(`${device.apiUrl}/news*`, () => undefined);
    await page.getByRole('tab', { name: device.t('news:filter.research') }).click();
    await captureScreen(device, 'news-loading', page.getByRole('progressbar'));
  });

  test('images, long text and a withdrawn item', async ({ device, catalog }) => {
    const imageUrl = 'https://publisher.test/cover.png';
    const brokenUrl = 'https://publisher.test/missing.png';
    await device.page.route(imageUrl, route =>
      route.fulfill({ path: 'assets/play-store-icon.png' }),
    );
    await device.page.route(brokenUrl, route => route.abort());
    const title = pickText('A congress with a long name. ', 'Конгресс с длинным названием. ')
      .repeat(5)
      .trim();
    await catalog.addNewsItem({ imageUrl });
    await catalog.addNewsItem({ imageUrl: brokenUrl, category: 'research' });
    const item = await catalog.addNewsItem({
      title,
      imageUrl,
      category: 'conference',
      eventStart: '2098-12-30',
      eventEnd: '2099-01-02',
      eventCity: pickText('Petropavlovsk-Kamchatsky', 'Петропавловск-Камчатский'),
    });
    await openNews(device);
    await captureScreen(device, 'news-images', device.getRow(title));
    await device.getRow(title).click();
    await captureScreen(device, 'news-detail-long', device.getButton(device.t('share')));
    await catalog.unpublishRecord(item);
    const notice = device.getText(device.t('news:detail.withdrawnTitle'));
    await captureScreen(device, 'news-withdrawn', notice);
  });

  test('failed next page', async ({ device, catalog }) => {
    for (let index = 0; index < 21; index++) await catalog.addNewsItem();
    await device.page.route(/\/news\?.*cursor=/, route =>
      route.fulfill({ status: 500, json: { code: 'internal_error' } }),
    );
    await openNews(device);
    await device.getRow('News 21').hover();
    const retryButton = device.getButton(device.t('retry'));
    await device.page.mouse.wheel(0, 10_000);
    await retryButton.scrollIntoViewIfNeeded();
    await captureScreen(device, 'news-next-page-failed', retryButton);
  });
});
