import { expect, type Page } from '@playwright/test';
import axeCore from 'axe-core';

declare global {
  interface Window {
    axe: typeof axeCore;
  }
}

/** Fails on each serious or critical axe violation on the current screen. */
export async function expectAccessibleScreen(page: Page): Promise<void> {
  // Compiling axe takes longer than a scan, so each page loads it once.
  if (!(await page.evaluate(() => 'axe' in window))) {
    await page.addScriptTag({ content: axeCore.source });
  }
  const violations = await page.evaluate(async () => {
    const results = await window.axe.run({ resultTypes: ['violations'] });
    return results.violations;
  });

  const findings = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) =>
      nodes.map(node => `${id}: ${node.html}\n${node.failureSummary}`),
    );
  expect(findings).toEqual([]);
}
