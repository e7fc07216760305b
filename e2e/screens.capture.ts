import { test } from '@playwright/test';
import path from 'node:path';

import { OUTPUT_DIRECTORY } from '@/scripts/paths';

import { setSafeAreaInsets } from './support/phone';
import { CITY_VIEW_STATES, openScreenState, SCREEN_STATES } from './support/screen-states';

/** Long enough for a stamp to land and a portrait to fade in. */
const ANIMATION_WAIT_MS = 1200;

const DEVICES = {
  phone: { viewport: { width: 390, height: 844 }, insets: { top: 47, bottom: 34 }, fontScale: 1 },
  'small-phone': { viewport: { width: 320, height: 568 }, insets: { top: 20 }, fontScale: 1 },
  'large-text': { viewport: { width: 320, height: 568 }, insets: { top: 20 }, fontScale: 2 },
  tablet: { viewport: { width: 768, height: 1024 }, insets: { top: 24, bottom: 20 }, fontScale: 1 },
};

for (const [deviceName, { viewport, insets, fontScale }] of Object.entries(DEVICES)) {
  test.describe(deviceName, () => {
    test.use({ viewport, deviceScaleFactor: 2 });

    for (const [stateName, state] of Object.entries({ ...SCREEN_STATES, ...CITY_VIEW_STATES })) {
      test(stateName, async ({ page }) => {
        await setSafeAreaInsets(page, insets);
        await openScreenState(page, state, fontScale);
        await page.waitForTimeout(ANIMATION_WAIT_MS);
        await page.screenshot({ path: path.join(OUTPUT_DIRECTORY, 'screenshots', deviceName, `${stateName}.png`) });
      });
    }
  });
}
