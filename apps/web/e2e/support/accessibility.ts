import { AxeBuilder } from '@axe-core/playwright';
import { expect, type Page } from '@playwright/test';

/** Fails on any breach of WCAG 2.1 AA that axe-core finds in what the page shows now. */
export async function expectAccessible(page: Page) {
  // While a dialog fades in, it has neither its colours nor its role.
  await expect(page.locator('[aria-modal]:not([role])')).toHaveCount(0);
  const { violations } = await new AxeBuilder({ page })
    // The other mode opens a second page for each check, which only frames need.
    .setLegacyMode(page.frames().length === 1)
    .options({ resultTypes: ['violations'] })
    .withTags(['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa'])
    .analyze();
  expect(
    violations.flatMap(({ id, help, nodes }) =>
      nodes.map(({ html }) => `${id}: ${help}\n${html}`),
    ),
  ).toEqual([]);
}
