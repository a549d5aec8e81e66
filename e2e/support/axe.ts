import { readFileSync } from 'node:fs';

const AXE = readFileSync(require.resolve('axe-core/axe.min.js'), 'utf8');

/** In the page. A rule has one impact, so one that is less than serious need not run. */
async function violationsOf(tag) {
  const { axe } = window;
  const needless = axe._audit.rules.filter(
    ({ impact, tags }) => !/serious|critical/.test(impact) || (tag && !tags.includes(tag)),
  );
  // A toast is the library's own, and may be caught as it fades.
  const { violations } = await axe.run(
    { exclude: '[data-sonner-toaster]' },
    {
      rules: Object.fromEntries(needless.map(({ id }) => [id, { enabled: false }])),
      resultTypes: ['violations'],
    },
  );
  return violations.map(
    ({ id, nodes }) => `${id}: ${nodes[0].html.slice(0, 200)} ${nodes[0].failureSummary}`,
  );
}

/** What axe rates serious or critical on the page as it stands, under all its rules or a `tag`'s. */
export async function seriousViolations(page, tag = undefined) {
  if (!(await page.evaluate('Boolean(window.axe)'))) await page.evaluate(`${AXE};undefined`);
  return page.evaluate(violationsOf, tag);
}
