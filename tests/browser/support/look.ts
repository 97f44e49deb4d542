import { join } from 'node:path';
import AxeBuilder from '@axe-core/playwright';
import { expect } from '@playwright/test';
import { cutText } from './long-words';
import { shotsFolder } from './setting';

let count = 0;

async function settle(page) {
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0);
  await page.evaluate(() => {
    const finite = document.getAnimations().filter(({ effect }) => effect.getTiming().iterations === 1);
    for (const animation of finite) animation.finish();
    return new Promise(requestAnimationFrame);
  });
}

/** With SHOTS set, saves a picture of this moment for a person to look at. */
export async function look(page, name) {
  if (!shotsFolder) return;
  await settle(page);
  await page.waitForTimeout(300);
  const file = `${String(++count).padStart(2, '0')} ${name}`.replace(/\W+/g, '-');
  await page.screenshot({ path: join(shotsFolder, `${file}.png`) });
}

/** Text that runs off the side of the screen, outside anything that scrolls sideways. */
function textOffScreen() {
  const scrolls = (element) =>
    element && (/auto|scroll/.test(getComputedStyle(element).overflowX) || scrolls(element.parentElement));
  return [...document.querySelectorAll('[dir=auto]')]
    .filter((element) => element.textContent && element.checkVisibility() && !scrolls(element))
    .filter((element) => element.getBoundingClientRect().right > document.body.clientWidth + 1)
    .map(({ textContent }) => `Off screen: ${textContent}`);
}

/** For a page in `LONG_WORDS`. Fails the test, without stopping it, on text that is cut or does not fit. */
export async function inspectFit(page, name) {
  await settle(page);
  await look(page, name);
  expect.soft([...(await cutText(page)), ...(await page.evaluate(textOffScreen))], name).toEqual([]);
}

/** Fails the test, without stopping it, on what axe rates serious or critical and on text that does not fit. */
export async function inspect(page, name) {
  await settle(page);
  await look(page, name);
  const axe = new AxeBuilder({ page }).setLegacyMode().options({ resultTypes: ['violations'] });
  const faults = (await axe.analyze()).violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)} ${nodes[0].failureSummary}`);
  expect.soft([...faults, ...(await page.evaluate(textOffScreen))], name).toEqual([]);
}
