import { DOUBLE_TAP_INTERVAL_MS } from '../../src/config/doubleTap';

const MAX_SCROLL_COUNT = 40;
const SCROLL_DISTANCE = 300;
const SCROLL_DURATION_MS = 100;

const getControl = (page, role, name) => page.getByRole(role, { name, exact: true });

/** Waits first, so that the app does not discard the tap as the second of a double tap. */
export const tapControl = async (page, role, name) => {
  await page.waitForTimeout(DOUBLE_TAP_INTERVAL_MS);
  await getControl(page, role, name).click();
};

export const tapButton = (page, name) => tapControl(page, 'button', name);

/** A virtualised list renders a row only once it is near the viewport. */
export const tapListRow = async (page, name) => {
  await page.mouse.move(150, 400);
  for (let scrollCount = 0; scrollCount < MAX_SCROLL_COUNT; scrollCount += 1) {
    await page.waitForTimeout(SCROLL_DURATION_MS);
    if (await getControl(page, 'button', name).isVisible()) break;
    await page.mouse.wheel(0, SCROLL_DISTANCE);
  }
  await tapButton(page, name);
};

/** Opens a first-aid guide from Home. */
export const openGuide = async (page, groupName, guideTitle) => {
  await tapButton(page, 'Primeros auxilios');
  await tapControl(page, 'radio', groupName);
  await tapListRow(page, guideTitle);
};

/** Opens the guide player at `link`, `{ guideId, stepId?, ageGroup? }`, in place of every other screen. */
export const openGuideLink = async (page, link) => {
  await page.waitForFunction(() => window.navigationRef.isReady());
  await page.evaluate((params) => window.navigationRef.reset({ routes: [{ name: 'Guide', params }] }), link);
};
