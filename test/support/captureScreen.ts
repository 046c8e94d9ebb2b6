import AxeBuilder from '@axe-core/playwright';
import { expect, test, type Locator } from '@playwright/test';

import type { Device } from './Device';

/** Picks the text in the sample catalog's language. */
export const pickText = (english: string, russian: string): string =>
  test.info().project.use.locale === 'ru' ? russian : english;

/** Waits until readyElement stops moving, saves a screenshot, and expects no serious axe violation. */
export const captureScreen = async (
  { page }: Device,
  name: string,
  readyElement: Locator,
  ignoredRuleIds: string[] = [],
) => {
  await expect(readyElement).toBeVisible();
  await (await readyElement.elementHandle())?.waitForElementState('stable');
  await page.screenshot({
    path: `build/screenshots/${test.info().project.name}/${name}.png`,
    animations: 'disabled',
  });
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  const seriousViolations = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .filter(({ id }) => !ignoredRuleIds.includes(id))
    .flatMap(({ id, nodes }) =>
      nodes.map(node => `${id}: ${node.html.slice(0, 200)} ${node.failureSummary}`),
    );
  expect.soft(seriousViolations, `axe violations on ${name}`).toEqual([]);
};
