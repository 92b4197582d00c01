// checkScreen(page, name): axe, 44-point targets and no sideways overflow, at
// 390 and 320 wide and with the font size doubled. It saves a picture of each as
// test-results/<name>-<view>.png, and leaves the page as it found it.
import { AxeBuilder } from '@axe-core/playwright';
import { expect } from 'expect';
import { mkdir, writeFile } from 'node:fs/promises';
import { fileURLToPath } from 'node:url';
import { isDeepStrictEqual } from 'node:util';

export const PHONE = { width: 390, height: 844 };
export const SMALL_PHONE = { width: 320, height: 568 };
export const DOUBLE_TAP_MS = 500;

const RESULTS = fileURLToPath(new URL('../../test-results', import.meta.url));
const USUAL_FONT_SIZE = 16;
const VIEWS = [
  { view: '390', size: PHONE, fontSize: USUAL_FONT_SIZE },
  { view: '320', size: SMALL_PHONE, fontSize: USUAL_FONT_SIZE },
  { view: 'doubled', size: PHONE, fontSize: 2 * USUAL_FONT_SIZE },
];

// The next two functions run inside the page.

async function waitUntilStill() {
  await document.fonts.ready;
  await new Promise(resolve => {
    const finish = () => {
      observer.disconnect();
      resolve();
    };
    let quiet = setTimeout(finish, 150);
    const observer = new MutationObserver(() => {
      clearTimeout(quiet);
      quiet = setTimeout(finish, 150);
    });
    const all = { subtree: true, childList: true, attributes: true };
    observer.observe(document.body, all);
    // A skeleton pulses for ever.
    setTimeout(finish, 2000);
  });
}

function findLayoutFaults() {
  const roles = 'button link tab radio checkbox switch option menuitem slider';
  const controls = [
    'button, a[href], input, textarea, select',
    ...roles.split(' ').map(role => `[role=${role}]`),
  ].join(',');
  const nameOf = element =>
    `"${(element.ariaLabel ?? element.textContent).slice(0, 50)}"`;
  const isShown = element =>
    element.checkVisibility({ visibilityProperty: true }) &&
    !element.closest('[aria-hidden=true], [inert], svg');
  const scrollsSideways = element =>
    Boolean(element) &&
    (/auto|scroll/.test(getComputedStyle(element).overflowX) ||
      scrollsSideways(element.parentElement));

  const faults = [];
  for (const element of document.querySelectorAll('body *')) {
    const isControl = element.matches(controls);
    const isText = element.firstChild?.nodeType === Node.TEXT_NODE;
    if (!(isControl || isText) || !isShown(element)) {
      continue;
    }
    const { left, right, width, height } = element.getBoundingClientRect();
    if (isControl && Math.round(Math.min(width, height)) < 44) {
      const size = `${Math.round(width)}x${Math.round(height)}`;
      faults.push(`${nameOf(element)} is a ${size} target`);
    }
    const spill =
      getComputedStyle(element).overflowX === 'visible'
        ? element.scrollWidth - element.clientWidth
        : 0;
    const isOutside = left < -1 || right + spill > window.innerWidth + 1;
    if (isOutside && !scrollsSideways(element.parentElement)) {
      faults.push(`${nameOf(element)} overflows sideways`);
    }
  }
  return faults;
}

async function findAxeFaults(page) {
  // Sending axe to a page costs more than running it, so it is sent once.
  const axeSource = (await page.evaluate(() => 'axe' in window))
    ? ';'
    : undefined;
  const { violations } = await new AxeBuilder({ page, axeSource })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) =>
      nodes.map(
        node => `axe ${id}: ${node.html.slice(0, 200)} ${node.failureSummary}`,
      ),
    );
}

const sessions = new WeakMap();

// A page keeps its session, since a font size lasts only as long as that.
async function tellChromium(page, method, params) {
  if (!sessions.has(page)) {
    sessions.set(page, await page.context().newCDPSession(page));
  }
  return sessions.get(page).send(method, params);
}

/** Sets the window's `size` and Chromium's own `fontSize` setting, in pixels, and lets the page settle. */
export async function setView(
  page,
  { size = page.viewportSize(), fontSize = USUAL_FONT_SIZE },
) {
  await page.setViewportSize(size);
  await tellChromium(page, 'Page.setFontSizes', {
    fontSizes: { standard: fontSize },
  });
  await page.evaluate(waitUntilStill);
}

async function savePicture(page, name) {
  const { data } = await tellChromium(page, 'Page.captureScreenshot', {
    optimizeForSpeed: true,
  });
  await mkdir(RESULTS, { recursive: true });
  await writeFile(`${RESULTS}/${name}.png`, data, 'base64');
}

export async function takePicture(page, name) {
  await page.evaluate(waitUntilStill);
  await savePicture(page, name);
}

/** Everything wrong with the screen, as a list of sentences. */
export async function findFaults(page, name) {
  const original = { size: page.viewportSize(), fontSize: USUAL_FONT_SIZE };
  // Controls that have just appeared take no focus until a double tap could no longer hit them.
  await page.waitForTimeout(DOUBLE_TAP_MS);
  await page.evaluate(waitUntilStill);
  const faults = await findAxeFaults(page);
  let shown = original;
  for (const { view, ...next } of VIEWS) {
    if (!isDeepStrictEqual(next, shown)) {
      await setView(page, next);
      shown = next;
    }
    await savePicture(page, `${name}-${view}`);
    const found = await page.evaluate(findLayoutFaults);
    faults.push(...found.map(fault => `${view}: ${fault}`));
  }
  await setView(page, original);
  return faults;
}

export async function checkScreen(page, name) {
  const faults = await findFaults(page, name);
  expect({ name, faults }).toEqual({ name, faults: [] });
}
