import type { Page } from '@playwright/test';

/**
 * Imitates the system's large text, which a browser does not pass to the app. As on a phone, titles
 * grow less and plates and icons not at all. A `scale` of 1 restores the page.
 */
export async function scaleText(page: Page, scale: number): Promise<void> {
  await page.evaluate((textScale) => {
    document.getElementById('text-scale')?.remove();
    if (textScale === 1) return;

    const rules = [...document.querySelectorAll<HTMLElement>('[dir=auto], span, input')].map(
      (element, index) => {
        const { fontFamily, fontSize, lineHeight } = getComputedStyle(element);
        element.dataset.textIndex = String(index);
        if (!fontFamily.includes('Manrope')) return '';
        const factor = parseFloat(fontSize) >= 24 ? Math.min(textScale, 1.2) : textScale;
        return `[data-text-index="${index}"] {
          font-size: calc(${fontSize} * ${factor}) !important;
          line-height: calc(${lineHeight} * ${factor}) !important;
        }`;
      },
    );
    const style = Object.assign(document.createElement('style'), { id: 'text-scale' });
    document.head.appendChild(style).textContent = rules.join('');
  }, scale);
}
