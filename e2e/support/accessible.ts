import AxeBuilder from '@axe-core/playwright';
import { expect } from './phone';

/** Checks the screen in front against WCAG A and AA. */
export async function expectAccessible(phone) {
  const { violations } = await new AxeBuilder({ page: phone.page })
    .withTags(['wcag2a', 'wcag2aa'])
    .analyze();
  expect(violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`)).toEqual([]);
}
