import AxeBuilder from '@axe-core/playwright';
import { expect, test } from './support/phone';
import { startIn, tour } from './support/tour';

test.describe.configure({ timeout: 300_000 });

async function seriousViolations(page) {
  // Contrast cannot be judged half-way through a fade.
  await page.waitForTimeout(400);
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ iframes: false, resultTypes: ['violations'] })
    .analyze();
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) =>
      nodes.slice(0, 2).map(({ html }) => `${id}: ${html.slice(0, 300)}`),
    );
}

for (const theme of ['dark', 'light']) {
  test(`a whole day in the ${theme} theme passes axe and asks nothing of the network`, async ({
    phone,
  }) => {
    await startIn(phone, { theme });
    await tour(phone, 'en', async (name) => {
      expect.soft(await seriousViolations(phone.page), name).toEqual([]);
      await phone.screenshot(`${theme}-${name}`);
    });
    const beyondTheApp = phone.requests.filter(
      (url) => !url.startsWith(phone.url) && !/^(blob|data|about):/.test(url),
    );
    expect(beyondTheApp).toEqual([]);
  });
}
