import { expectAccessible } from './support/accessible';
import { clippedTexts, enlargeText } from './support/clipping';
import { expect, test } from './support/phone';
import { startIn, tour } from './support/tour';

test.describe.configure({ timeout: 300_000 });

for (const theme of ['dark', 'light']) {
  test(`a whole day in the ${theme} theme passes axe and asks nothing of the network`, async ({
    phone,
  }) => {
    await startIn(phone, { theme });
    await tour(phone, 'en', async (name) => {
      // Contrast cannot be judged half-way through a fade.
      await phone.page.waitForTimeout(400);
      await expectAccessible(phone, name);
      await phone.screenshot(`${theme}-${name}`);
    });
    const beyondTheApp = phone.requests.filter(
      (url) => !url.startsWith(phone.url) && !/^(blob|data|about):/.test(url),
    );
    expect(beyondTheApp).toEqual([]);
  });
}

// LANGUAGES=fi,el tours others.
const LANGUAGES = (process.env.LANGUAGES ?? 'de,ar').split(',');

for (const [language, textSize] of [...LANGUAGES.map((code) => [code, 100]), ['en', 130]]) {
  test(`no text is clipped at 360 × 740 in ${language} at ${textSize} %`, async ({ phone }) => {
    await startIn(phone, { language });
    await tour(phone, language, async (name) => {
      await enlargeText(phone.page, textSize / 100);
      await phone.screenshot(`${language}-${name}`);
      // The viewer's header holds the report's title, which can be of any length.
      if (name !== 'report-viewer') expect.soft(await clippedTexts(phone.page), name).toEqual([]);
    });
  });
}
