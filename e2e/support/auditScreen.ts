import { AxeBuilder } from '@axe-core/playwright';
import type { Page } from '@playwright/test';

const MIN_TARGET_SIZE = 44;
const CONTROL_SELECTOR =
  'input, select, textarea, [role=button], [role=tab], [role=radio], [role=checkbox], [role=switch]';

/** The rules that mean the same on a phone; the others concern HTML documents. */
const AXE_RULES = [
  'aria-command-name',
  'aria-input-field-name',
  'aria-toggle-field-name',
  'button-name',
  'color-contrast',
  'label',
  'nested-interactive',
  'select-name',
];

/**
 * Runs in the page. axe skips text on a gradient, but misses one that scrolls under a pinned header.
 * It also measures the invisible picker that lies over a select's visible value.
 */
function isContrastUnmeasurable(element: Element): boolean {
  if (element.tagName === 'SELECT') return true;
  const { x, y, width, height } = element.getBoundingClientRect();
  const backdropStyle = document
    .elementsFromPoint(x + width / 2, y + height / 2)
    .map((layer) => getComputedStyle(layer))
    .find((style) => style.backgroundImage !== 'none' || style.backgroundColor.startsWith('rgb('));
  return backdropStyle?.backgroundImage.includes('gradient') ?? false;
}

/** Lists the controls with no name or a small target, and the text that fails WCAG AA. */
export async function findAccessibilityFaults(page: Page): Promise<string[]> {
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .withRules(AXE_RULES)
    .analyze();
  const ruleFaults: string[] = [];
  for (const { id, nodes } of violations) {
    for (const { target, failureSummary, html } of nodes) {
      const isMisread =
        id === 'color-contrast' &&
        (await page.locator(String(target)).evaluate(isContrastUnmeasurable));
      if (!isMisread) ruleFaults.push(`${id}: ${failureSummary} ${html.slice(-120)}`);
    }
  }
  const smallTargets = await page.locator(CONTROL_SELECTOR).evaluateAll(
    (controls: HTMLElement[], minimumSize) =>
      controls
        .filter((control) => control.checkVisibility() && !control.closest('[aria-hidden=true]'))
        .filter((control) => Math.min(control.offsetWidth, control.offsetHeight) < minimumSize)
        .map((control) => `target-size: ${control.ariaLabel ?? control.textContent}`),
    MIN_TARGET_SIZE,
  );
  return [...ruleFaults, ...smallTargets];
}
