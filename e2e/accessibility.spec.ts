import AxeBuilder from '@axe-core/playwright';
import { expect, test } from '@playwright/test';

import { SIZES } from '@/constants/theme';

import { skipDrawCalls } from './support/city';
import { getButton } from './support/game';
import { openScreenState, SCREEN_STATES } from './support/screen-states';

const WCAG_TAGS = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

/** Words inside a line are links, which WCAG exempts from the target size. */
const getControls = (page) =>
  ['button', 'tab', 'radio', 'switch', 'slider', 'searchbox']
    .map((role) => page.getByRole(role))
    .reduce((all, controls) => all.or(controls));

async function findAxeViolations(page) {
  const { violations } = await new AxeBuilder({ page }).withTags(WCAG_TAGS).analyze();
  return violations.flatMap(({ id, nodes }) =>
    nodes.map((node) => `${id}: ${node.html.slice(0, 160)} ${node.failureSummary}`),
  );
}

const findSmallControls = (page) =>
  getControls(page).evaluateAll(
    (controls, minimumSize) =>
      controls
        .filter(({ offsetWidth, offsetHeight }) => Math.min(offsetWidth, offsetHeight) < minimumSize)
        .map((control) => `Target too small: ${control.ariaLabel}`),
    SIZES.touchTarget,
  );

for (const [stateName, state] of Object.entries(SCREEN_STATES).filter(
  ([name]) => !name.endsWith('-recorded') || name.startsWith('check'),
)) {
  test(`${stateName} has no accessibility violation`, async ({ page }) => {
    await skipDrawCalls(page);
    await openScreenState(page, state);
    expect([...(await findAxeViolations(page)), ...(await findSmallControls(page))]).toEqual([]);
  });
}

test.describe('at 320×568 with 200% text', () => {
  test.use({ viewport: { width: 320, height: 568 } });

  test('Continue stays in view below a long line', async ({ page }) => {
    await openScreenState(page, SCREEN_STATES['journey-line'], 2);
    await expect(getButton(page, 'Continue')).toBeInViewport({ ratio: 1 });
  });

  for (const stateName of [
    'conversation-longest',
    'check-response',
    'check-listening-recorded',
    'practice-tiles',
    'stamp',
    'menu',
  ]) {
    test(`every control of ${stateName} is reachable`, async ({ page }) => {
      await openScreenState(page, SCREEN_STATES[stateName], 2);
      const controls = await getControls(page).and(page.locator(':not([aria-disabled="true"])')).all();
      expect(controls.length).toBeGreaterThan(1);
      for (const control of controls) await control.click({ trial: true, timeout: 10_000 });
    });
  }
});
