/**
 * Usage: npm run check:step-layout -- [guide id...] [--url <running preview>]
 * Opens every step in the preview at 320 by 568 points with text at 200%, and measures what is in view.
 */
import { parseArgs } from 'node:util';
import { THEMES } from '../../src/config/theme';
import { AGE_GROUPS } from '../../src/content/ageGroups';
import { GUIDES } from '../../src/content/guides';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { getPlayerStep } from '../../src/helpers/first-aid/playerStep';
import { listChoices } from '../../src/helpers/first-aid/stepChoices';
import { MESSAGES } from '../../src/i18n/messages';
import { VARIANTS } from '../screenshots/config';
import { launchBrowser } from '../screenshots/launchBrowser';
import { openGuideLink, tapButton } from '../screenshots/pageActions';
import { createPreviewPage, loadPreview } from '../screenshots/previewPage';
import { startPreviewServer } from '../screenshots/startPreviewServer';
import { runCommand } from '../utils/runCommand';
import { reportCheck } from './reportCheck';

const VARIANT = VARIANTS.find(({ name }) => name === 'large-text');

/** One case for each distinct step of `guides`, at each age and with the age unknown. */
const listStepCases = (guides) => {
  const links = guides.flatMap((guide) =>
    guide.steps.flatMap((step) => [undefined, ...AGE_GROUPS].map((ageGroup) => ({ guideId: guide.id, stepId: step.id, ageGroup })))
  );
  const entries = links.map((link) => {
    const state = createPlayerState(link);
    const step = getPlayerStep(state);
    const choices = listChoices(state);
    return [JSON.stringify([{ ...step, nextStepId: null }, choices]), { link, choices, isCpr: Boolean(step.cprPhase) }];
  });
  return [...new Map(entries).values()];
};

/** Runs in the page. Resolves to a message for each fault, once the step's transition has ended. */
const listLayoutFaults = async ({ requiredLabels, emergencyColor }) => {
  const title = document.querySelector('[data-testid=stepTitle]');
  while (getComputedStyle(title.parentElement).opacity !== '1') await new Promise(requestAnimationFrame);
  const viewportBounds = document.querySelector('[data-testid=stepViewport]').getBoundingClientRect();
  const buttons = [...document.querySelectorAll('[role=button]')];
  const visibleLabels = buttons
    .filter((button) => button.getBoundingClientRect().bottom <= window.innerHeight && button.closest('[data-testid=playerFooter]'))
    .map((button) => button.ariaLabel);
  const { color: red } = Object.assign(new Option().style, { color: emergencyColor });
  const redButtons = buttons.filter((button) => getComputedStyle(button).backgroundColor === red);
  const redControlCount = new Set(redButtons.map((button) => button.closest('[data-testid=stepCallButtons]') ?? button)).size;

  return [
    ...[title, ...document.querySelectorAll('[data-testid=cprPanel]')]
      .filter((element) => element.getBoundingClientRect().bottom > viewportBounds.bottom)
      .map((element) => `${element.dataset.testid} is clipped`),
    ...requiredLabels.filter((label) => !visibleLabels.includes(label)).map((label) => `"${label}" is out of view`),
    ...(redControlCount > 1 ? [`${redControlCount} red buttons`] : []),
  ];
};

const checkLanguage = async ({ browser, previewUrl, stepCases, language }) => {
  const page = await createPreviewPage(browser, VARIANT);
  // An assumed country gives the longest titles and two call buttons.
  await loadPreview(page, previewUrl, { ...VARIANT.query, locale: `${language}-US` });
  const faults = [];

  for (const [index, { link, choices }] of stepCases.entries()) {
    const [previousTitle] = await page.getByTestId('stepTitle').elementHandles();
    await openGuideLink(page, link);
    if (stepCases[index - 1]?.isCpr) await tapButton(page, MESSAGES.firstAid.confirmExit[language]);
    await previousTitle?.waitForElementState('hidden');
    await page.getByTestId('stepTitle').waitFor();
    const requiredLabels = choices
      .filter((choice) => choice.isUrgent || choice.isShock || choice.kind === 'age')
      .map(({ label }) => label[language]);
    const messages = await page.evaluate(listLayoutFaults, { requiredLabels, emergencyColor: THEMES.light.colors.emergency });
    faults.push(...messages.map((message) => `${Object.values(link).join('/')}: ${message}`));
  }
  reportCheck(`${stepCases.length} steps in "${language}"`, faults, []);
};

const checkStepLayout = async () => {
  const { values: options, positionals: guideIds } = parseArgs({ options: { url: { type: 'string' } }, allowPositionals: true });
  const stepCases = listStepCases(GUIDES.filter(({ id }) => guideIds.length === 0 || guideIds.includes(id)));
  if (stepCases.length === 0) throw new Error(`Unknown guide ids: ${guideIds.join(', ')}`);

  const previewUrl = options.url ?? (await startPreviewServer());
  const browser = await launchBrowser();
  try {
    await Promise.all(['es', 'en'].map((language) => checkLanguage({ browser, previewUrl, stepCases, language })));
  } finally {
    await browser.close();
  }
};

runCommand(checkStepLayout);
