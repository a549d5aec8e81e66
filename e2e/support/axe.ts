import { readFileSync } from 'node:fs';

const AXE = readFileSync(require.resolve('axe-core/axe.min.js'), 'utf8');

/** What axe rates serious or critical on the page as it stands. Axe is loaded once to a page. */
export async function seriousViolations(page) {
  if (!(await page.evaluate('Boolean(window.axe)'))) await page.evaluate(`${AXE};undefined`);
  return page.evaluate(async () => {
    // Every rule runs, but the elements that pass are not described.
    const { violations } = await window.axe.run({ resultTypes: ['violations'] });
    return violations
      .filter(({ impact }) => impact === 'serious' || impact === 'critical')
      .map(({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)} ${nodes[0].failureSummary}`);
  });
}
