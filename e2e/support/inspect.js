import axe from 'axe-core';

const THUMB_PX = 44;

/** Runs in the page. Text or controls that stick out sideways, and controls that are too small. */
function findLayoutFaults(thumbPx) {
  const CONTROLS =
    'button, a, input, textarea, [role=button], [role=radio], [role=switch], [role=checkbox], [role=tab]';
  const nameOf = (element) => `"${(element.ariaLabel ?? element.innerText).slice(0, 40)}"`;
  const hasText = (element) =>
    [...element.childNodes].some((node) => node.nodeType === Node.TEXT_NODE);
  const isInStrip = ({ parentElement: parent }) =>
    parent && (getComputedStyle(parent).overflowX === 'auto' || isInStrip(parent));
  const faults = [];

  if (document.documentElement.scrollWidth > innerWidth) faults.push('the page scrolls sideways');
  for (const icon of document.querySelectorAll('[data-icon]')) {
    if (getComputedStyle(icon, '::before').content === 'none') {
      faults.push(`the font has no icon "${icon.dataset.icon}"`);
    }
  }
  for (const element of document.body.querySelectorAll('*')) {
    const isControl = element.matches(CONTROLS);
    if (!(isControl || hasText(element)) || !element.checkVisibility()) continue;
    if (element.closest('[aria-hidden=true], [data-testid=map]')) continue;
    const { left, right, width, height } = element.getBoundingClientRect();
    if ((left < -1 || right > innerWidth + 1) && !isInStrip(element)) {
      faults.push(`${nameOf(element)} sticks out of the screen`);
    }
    if (isControl && Math.round(Math.min(width, height)) < thumbPx) {
      faults.push(`${nameOf(element)} is ${Math.round(width)}×${Math.round(height)}`);
    }
    const isCutOnPurpose = getComputedStyle(element).textOverflow === 'ellipsis';
    if (!isControl && element.scrollWidth > element.clientWidth + 1 && !isCutOnPurpose) {
      faults.push(`${nameOf(element)} is wider than its box`);
    }
  }
  return faults;
}

/** Runs in the page. */
async function findAccessFaults() {
  const { violations } = await window.axe.run({ resultTypes: ['violations'] });
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) =>
      nodes.map(
        ({ html, failureSummary }) =>
          `${id}: ${html.replace(/ class=".*?"/g, '').slice(0, 160)} ${failureSummary.split('\n')[1]}`,
      ),
    );
}

/** Runs in the page. Resolves once the controls have stood still for a few frames. */
async function comeToRest() {
  const layout = () =>
    JSON.stringify(
      [...document.querySelectorAll('[role]')].map((element) => element.getBoundingClientRect()),
    );
  for (let still = 0, last; still < 3;) {
    await new Promise(requestAnimationFrame);
    const now = layout();
    still = now === last ? still + 1 : 0;
    last = now;
  }
}

/** What is wrong with the screen in view, for a thumb and for a screen reader. */
export async function inspect({ page }) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  await page.evaluate(comeToRest);
  return [
    ...(await page.evaluate(findLayoutFaults, THUMB_PX)),
    ...(await page.evaluate(findAccessFaults)),
  ];
}
