import axe from 'axe-core';

/** Runs in the page. A rule has one impact, so the milder rules need not run. The only frame is another site's map. */
async function findSeriousFaults(skipped) {
  const isSerious = ({ impact }) => impact === 'serious' || impact === 'critical';
  const milder = window.axe._audit.rules.filter((rule) => rule.impact && !isSerious(rule)).map(({ id }) => id);
  const rules = Object.fromEntries([...milder, ...skipped].map((id) => [id, { enabled: false }]));
  const { violations } = await window.axe.run({ rules, resultTypes: ['violations'], selectors: false, iframes: false });
  const tagOf = ({ html }) => html.replace(/ (class|style)="[^"]*"/g, '').slice(0, 140);
  return violations.filter(isSerious).map(({ id, nodes }) => `${id} (${nodes.length}): ${tagOf(nodes[0])}`);
}

/** What axe-core finds serious or critical on the page, a line for each rule. `skipped` names rules to leave out. */
export async function seriousFaults(page, skipped = []) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  return page.evaluate(findSeriousFaults, skipped);
}
