import AxeBuilder from '@axe-core/playwright';
import { expect } from './phone';

/** Checks the screen against WCAG A and AA. The map's canvas and the report's pages are left out. */
export async function expectAccessible(phone, screenName = undefined) {
  const { violations } = await new AxeBuilder({ page: phone.page })
    .setLegacyMode()
    .options({ iframes: false, resultTypes: ['violations'] })
    .withTags(['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'best-practice'])
    .analyze();
  const counted = violations.filter(
    ({ impact, tags }) => /serious|critical/.test(impact) || !tags.includes('best-practice'),
  );
  expect
    .soft(
      counted.map(({ id, nodes }) => `${id}: ${nodes[0].html}`),
      screenName,
    )
    .toEqual([]);
}
