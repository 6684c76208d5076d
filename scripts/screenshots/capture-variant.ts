import { rmSync } from 'node:fs';

import type { Browser, Page } from 'playwright-core';

import type { Scenario } from '@/dev/scenario';
import { createI18n } from '@/lib/i18n/create-i18n';
import { createPreviewDriver } from '@/scripts/preview/preview-driver';
import { DEMO_SCENARIO } from '@/scripts/screenshots/demo-scenario';
import type { Scene } from '@/scripts/screenshots/scene';
import type { Variant } from '@/scripts/screenshots/variants';
import type { SyncRecord } from '@/shared/api-types';

const ANIMATION_SETTLE_MS = 900;
const MAX_CAPTURE_COUNT = 20;

function lengthenNames(record: SyncRecord): SyncRecord {
  if (record.type === 'profile') return { ...record, nickname: 'Maximilienne-Aurélie' };
  if (record.type === 'pet') return { ...record, name: 'Monsieur Marshmallow' };
  return record;
}

function createScenario(scene: Scene, variant: Variant): Scenario {
  const scenario = { ...DEMO_SCENARIO, ...scene.scenario };
  return variant.hasLongNames
    ? { ...scenario, records: scenario.records?.map(lengthenNames) }
    : scenario;
}

/** Scrolls the uncovered vertical scroll view by most of its height; returns false at its end. */
function scrollDown(page: Page): Promise<boolean> {
  return page.evaluate(() => {
    const scrollView = Array.from(document.querySelectorAll('div')).findLast((element) => {
      if (element.scrollHeight <= element.clientHeight + 8) return false;
      const { x, y, width, height } = element.getBoundingClientRect();
      return (
        /auto|scroll/.test(getComputedStyle(element).overflowY) &&
        element.contains(document.elementFromPoint(x + width / 2, y + height / 2))
      );
    });
    if (!scrollView) return false;
    const previousOffset = scrollView.scrollTop;
    scrollView.scrollTop += scrollView.clientHeight * 0.9;
    return scrollView.scrollTop > previousOffset + 8;
  });
}

async function saveScreenshots(page: Page, scene: Scene, pathPrefix: string): Promise<void> {
  const { maxCaptureCount = MAX_CAPTURE_COUNT } = scene;
  // An earlier run may have scrolled further.
  for (let index = 2; index <= MAX_CAPTURE_COUNT; index += 1) {
    rmSync(`${pathPrefix}-${index}.png`, { force: true });
  }

  // A phone has no hover state, so the pointer must not rest on a control.
  await page.mouse.move(0, 0);
  await page.waitForTimeout(ANIMATION_SETTLE_MS);
  await page.screenshot({ path: `${pathPrefix}.png` });
  for (let index = 2; index <= maxCaptureCount && (await scrollDown(page)); index += 1) {
    await page.waitForTimeout(300);
    await page.screenshot({ path: `${pathPrefix}-${index}.png` });
  }
}

async function openPage(
  browser: Browser,
  url: string,
  variant: Variant,
  hasFakeClock = false,
): Promise<Page> {
  const { viewport, colorScheme, language, safeAreaInsets } = variant;
  const page = await browser.newPage({
    viewport,
    colorScheme,
    locale: language,
    timezoneId: 'UTC',
  });
  const devToolsSession = await page.context().newCDPSession(page);
  await devToolsSession.send('Emulation.setSafeAreaInsetsOverride', { insets: safeAreaInsets });
  // Against a running dev server, a saved file would otherwise reload the page during a scene.
  await page.routeWebSocket(/./, () => undefined);
  page.on('pageerror', (error) => console.error(`page error: ${error.message}`));
  page.on('console', (message) => {
    if (message.type() === 'error') console.error(`console error: ${message.text().slice(0, 300)}`);
  });
  // Headless Chromium can withhold idle callbacks on a still page, which stalls the lists of
  // react-native-web. Without the function they use a timer, as on the phone.
  await page.addInitScript('delete window.requestIdleCallback');
  if (hasFakeClock) await page.clock.install();
  await page.goto(url, { timeout: 300_000 });
  page.setDefaultTimeout(15_000);
  return page;
}

/** Captures `scenes` and returns how many of them failed. */
export async function captureVariant(
  browser: Browser,
  url: string,
  variant: Variant,
  scenes: Scene[],
): Promise<number> {
  const sharedPage = await openPage(browser, url, variant);
  const { t } = createI18n(variant.language);
  let failureCount = 0;
  for (const scene of scenes) {
    const page = scene.hasFakeClock ? await openPage(browser, url, variant, true) : sharedPage;
    try {
      await page.evaluate(
        (scenarioJson) => loadScenario(JSON.parse(scenarioJson)),
        JSON.stringify(createScenario(scene, variant)),
      );
      await scene.runSteps?.({ page, t, ...createPreviewDriver(page, t) });
    } catch (error) {
      failureCount += 1;
      console.error(`${variant.name}/${scene.name} failed: ${String(error).slice(0, 400)}`);
    }
    await saveScreenshots(page, scene, `screenshots/${variant.name}/${scene.name}`);
    if (page !== sharedPage) await page.close();
  }
  await sharedPage.close();
  return failureCount;
}
