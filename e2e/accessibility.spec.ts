import { AxeBuilder } from '@axe-core/playwright';

import { button, openImport, pick } from './support/app';
import { expect, test } from './support/test';
import { walk } from './support/walk';
import { makeTestMedia } from '../scripts/test-media/test-media';

async function seriousViolations(page) {
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) =>
      nodes.map(({ html, failureSummary }) => `${id}: ${html.slice(0, 200)} ${failureSummary}`),
    );
}

/** Controls that are smaller than a thumb, and controls or text that reach past a side of the window. */
function layoutFaults(page) {
  return page.evaluate(() => {
    const CONTROLS = 'button, a, input, textarea, [role=button], [role=switch], [role=radio], [role=slider]';
    const isShown = (element) => element.checkVisibility() && !element.closest('[aria-hidden=true]');
    const hasText = (element) => [...element.childNodes].some(({ nodeType }) => nodeType === Node.TEXT_NODE);
    return [...document.body.querySelectorAll('*')].filter(isShown).flatMap((element) => {
      const isControl = element.matches(CONTROLS);
      const { width, height, left, right } = element.getBoundingClientRect();
      const name = element.ariaLabel ?? element.textContent.slice(0, 40);
      return [
        isControl && Math.min(width, height) < 43.5 && `"${name}" is only ${width} by ${height}`,
        (isControl || hasText(element)) && (left < -0.5 || right > innerWidth + 0.5) && `"${name}" overflows`,
      ].filter(Boolean);
    });
  });
}

// Each theme is walked once, one of them in one column and the other in two.
for (const [colorScheme, viewport] of [
  ['light', { width: 360, height: 640 }],
  ['dark', { width: 844, height: 390 }],
]) {
  test.describe(`${colorScheme}, ${viewport.width} by ${viewport.height}`, () => {
    test.use({ colorScheme, viewport });

    test('every screen passes axe, has 44-point targets and fits the window', async ({ page }) => {
      test.slow();
      const faults = [];
      await walk(page, async (stop) => {
        const found = [...(await seriousViolations(page)), ...(await layoutFaults(page))];
        faults.push(...found.map((fault) => `${stop}: ${fault}`));
      });
      expect(faults).toEqual([]);
    });

    test('so does the list of imported files, with each kind of row', async ({ page }) => {
      const song = await makeTestMedia('mp3', { cover: true });
      const files = { 'Song.mp3': song, 'Again.mp3': song, [`${'Long'.repeat(30)}.pdf`]: song };
      await openImport(page);
      await pick(
        page,
        Object.entries(files).map(([name, buffer]) => ({ name, buffer, mimeType: '' })),
      );
      await button(page, 'Create all').click({ trial: true });
      expect([...(await seriousViolations(page)), ...(await layoutFaults(page))]).toEqual([]);
    });
  });
}
