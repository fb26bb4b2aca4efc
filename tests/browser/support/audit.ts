import { expect } from '@playwright/test';

const AXE = require.resolve('axe-core/axe.min.js');

/** Runs in the page. axe passes a control that has no role, and does not ask for 44 pt. */
function layoutProblems() {
  const scope = [...document.querySelectorAll('[role=dialog]')].at(-1) ?? document.body;
  const isShown = element =>
    element.checkVisibility({ visibilityProperty: true }) &&
    !element.closest('[aria-hidden=true], [inert]');
  const describe = element => (element.ariaLabel ?? element.textContent).slice(0, 40);
  const problems = [];

  const controls = scope.querySelectorAll('button, a, input, textarea, [tabindex="0"]');
  for (const control of [...controls].filter(isShown)) {
    const { width, height } = control.getBoundingClientRect();
    const isFocusTrapEdge = control.role === 'none' && width * height === 0;
    if (isFocusTrapEdge) continue;
    if (!control.role && control.tagName === 'DIV') problems.push(`No role: ${describe(control)}`);
    if (!describe(control).trim()) problems.push(`No name: ${control.outerHTML.slice(0, 80)}`);
    if (Math.min(width, height) < 43.5) problems.push(`${width}×${height}: ${describe(control)}`);
  }

  for (const text of [...scope.querySelectorAll('[dir=auto]')].filter(isShown)) {
    if (text.matches('input, textarea') || !text.textContent) continue;
    const { left, right } = text.getBoundingClientRect();
    const isClipped = text.scrollWidth > text.clientWidth + 1;
    if (isClipped || left < -1 || right > innerWidth + 1)
      problems.push(`Cut off: ${describe(text)}`);

    for (const node of [...text.childNodes].filter(child => child.nodeType === Node.TEXT_NODE)) {
      for (const { 0: word, index } of node.data.matchAll(/\p{L}{2,20}/gu)) {
        const range = new Range();
        range.setStart(node, index);
        range.setEnd(node, index + word.length);
        if (range.getClientRects().length > 1) problems.push(`Broken across lines: ${word}`);
      }
    }
  }
  return problems;
}

async function useTheme(page, colorScheme) {
  await page.emulateMedia({ colorScheme });
  // The app hears of the change on one frame, and has drawn it by the third.
  await page.evaluate(async () => {
    for (let frame = 0; frame < 3; frame++) await new Promise(requestAnimationFrame);
  });
}

const axeViolations = async () =>
  (await window.axe.run({ resultTypes: ['violations'] })).violations.flatMap(({ id, nodes }) =>
    nodes.map(node => `${id}: ${node.html.slice(0, 160)}`),
  );

/**
 * No axe violation in either theme, contrast among them. Every control has a role, a name and 44 pt,
 * and no text is cut off.
 */
export async function expectAccessible(page, where = 'this screen') {
  await page.evaluate(() => document.fonts.ready);
  if (!(await page.evaluate(() => 'axe' in window))) await page.addScriptTag({ path: AXE });
  const isDark = await page.evaluate(() => matchMedia('(prefers-color-scheme: dark)').matches);
  for (const theme of isDark ? ['light', 'dark'] : ['dark', 'light']) {
    await useTheme(page, theme);
    expect.soft(await page.evaluate(axeViolations), `${where}, ${theme}`).toEqual([]);
  }
  expect.soft(await page.evaluate(layoutProblems), where).toEqual([]);
}

/** With the screen scrolled to its end, no control lies under the Scan button. */
export async function expectClearOfScanButton(app, where) {
  const scan = app.button(/^(Scan|Scansiona)$/);
  if (!(await scan.isVisible()) || (await app.dialog().isVisible())) return;
  const covered = () =>
    scan.evaluate(async button => {
      const lists = [...document.querySelectorAll('div')].filter(
        div => getComputedStyle(div).overflowY === 'auto' && !div.closest('[aria-hidden=true]'),
      );
      const positions = lists.map(list => list.scrollTop);
      for (let frame = 0; frame < 6; frame++) {
        lists.forEach(list => (list.scrollTop = list.scrollHeight));
        await new Promise(requestAnimationFrame);
      }
      const over = button.getBoundingClientRect();
      const under = lists
        .flatMap(list => [...list.querySelectorAll('button, input, [role=radio]')])
        .filter(control => {
          const { left, right, top, bottom } = control.getBoundingClientRect();
          return left < over.right && right > over.left && top < over.bottom && bottom > over.top;
        });
      lists.forEach((list, index) => (list.scrollTop = positions[index]));
      return under.map(control => control.ariaLabel);
    });
  await expect.poll(covered, where).toEqual([]);
}
